@import '@radix-ui/colors/slate.css';
@import '@radix-ui/colors/slate-dark.css';
@import '@radix-ui/colors/blue.css';
@import '@radix-ui/colors/blue-dark.css';
@import '@radix-ui/colors/green.css';
@import '@radix-ui/colors/green-dark.css';
@import '@radix-ui/colors/amber.css';
@import '@radix-ui/colors/amber-dark.css';
@import '@radix-ui/colors/red.css';
@import '@radix-ui/colors/red-dark.css';

/* Components use the meanings below, never a numbered step. */
:root {
  color-scheme: light;
  --teal-1: #f9fdfd;
  --teal-2: #f2f9f9;
  --teal-3: #e1f3f3;
  --teal-4: #d0ecec;
  --teal-5: #bde2e3;
  --teal-6: #a7d5d7;
  --teal-7: #88c4c6;
  --teal-8: #58acb0;
  --teal-9: #248286;
  --teal-10: #1a7478;
  --teal-11: #0f6b6f;
  --teal-12: #123536;

  --background: var(--teal-1);
  --foreground: var(--slate-12);
  --muted: var(--slate-11);
  --surface: var(--slate-1);
  --surface-foreground: var(--foreground);
  --surface-secondary: var(--teal-2);
  --overlay: var(--slate-1);
  --overlay-foreground: var(--foreground);
  --backdrop: rgb(8 20 22 / 0.45);
  --segment: var(--slate-1);
  --default: var(--slate-3);
  --default-hover: var(--slate-4);
  --default-foreground: var(--foreground);
  --border: var(--slate-6);
  --border-strong: var(--slate-9);
  --separator: var(--slate-4);
  --scrollbar: var(--slate-7);

  --accent: var(--teal-9);
  --accent-hover: var(--teal-10);
  --accent-foreground: white;
  --accent-soft: var(--teal-3);
  --accent-soft-hover: var(--teal-4);
  --accent-soft-foreground: var(--teal-11);
  --accent-selected: var(--teal-4);
  --accent-border: var(--teal-7);
  --accent-strong: var(--teal-12);
  --link: var(--teal-11);
  --focus: var(--teal-9);

  --field-background: var(--slate-1);
  --field-foreground: var(--foreground);
  --field-placeholder: var(--muted);
  --field-hover: var(--field-background);
  --field-focus: var(--field-background);
  --field-border: var(--slate-7);
  --field-border-hover: var(--slate-8);
  --field-border-focus: var(--focus);

  /* Step 11 alone falls just short of 4.5:1 on step 3. */
  --info: var(--blue-9);
  --info-soft: var(--blue-3);
  --info-soft-foreground: color-mix(in srgb, var(--blue-11) 75%, var(--blue-12));
  --success: var(--green-9);
  --success-foreground: white;
  --success-soft: var(--green-3);
  --success-soft-foreground: color-mix(in srgb, var(--green-11) 75%, var(--green-12));
  --warning: var(--amber-9);
  --warning-foreground: black;
  --warning-soft: var(--amber-3);
  --warning-soft-foreground: color-mix(in srgb, var(--amber-11) 75%, var(--amber-12));
  --danger: #ce2c31;
  --danger-hover: #b9262b;
  --danger-foreground: white;
  --danger-soft: var(--red-3);
  --danger-soft-hover: var(--red-4);
  --danger-soft-foreground: color-mix(in srgb, var(--red-11) 75%, var(--red-12));

  --surface-shadow: 0 1px 2px rgb(16 40 42 / 0.04);
  --field-shadow: 0 1px 2px rgb(16 40 42 / 0.03);
  --overlay-shadow: 0 0 0 1px var(--slate-5), 0 12px 32px -8px rgb(8 20 22 / 0.2);
}

:root.dark {
  color-scheme: dark;
  --teal-1: #0b1313;
  --teal-2: #101b1c;
  --teal-3: #0f2b2c;
  --teal-4: #0c383a;
  --teal-5: #114547;
  --teal-6: #1b5457;
  --teal-7: #24676a;
  --teal-8: #2a7d81;
  --teal-11: #7bd0d4;
  --teal-12: #bdeef0;

  --surface: var(--slate-2);
  --overlay: var(--slate-2);
  --segment: var(--slate-6);
  --backdrop: rgb(0 0 0 / 0.65);
  --focus: var(--teal-11);
}
