:root {
  --radius: 0.5rem;
  --field-radius: var(--radius);
  --border-width: 1px;
  --field-border-width: 1px;
  --ring-offset-width: 2px;
  --disabled-opacity: 0.5;
  --cursor-interactive: pointer;
  --cursor-disabled: not-allowed;
  --control-height: 2.25rem;
  --control-height-small: 2rem;
  --bar-height: 0px;
  --motion-quick: 100ms;
  --motion-calm: 200ms;

  @media (pointer: coarse) {
    --control-height: 2.75rem;
    --control-height-small: 2.75rem;
  }

  @media (width < 60rem) {
    --bar-height: 3.5rem;
  }
}

@theme {
  --font-sans: 'Onest Variable', system-ui, sans-serif;
  --breakpoint-wide: 60rem;
  --text-caption: 0.8125rem;
  --text-caption--line-height: 1.25rem;
  --text-sm--line-height: 1.375rem;
  --text-title: 1.75rem;
  --text-title--line-height: 2.25rem;

  /* Late, so that a quick answer does not flash the loading text. */
  --animate-appear-late: appear var(--motion-calm) 150ms backwards;
  --animate-appear: appear var(--motion-calm);

  @keyframes appear {
    from {
      opacity: 0;
    }
  }
}

@theme inline {
  --spacing-control: var(--control-height);
  --color-accent-selected: var(--accent-selected);
  --color-accent-border: var(--accent-border);
  --color-accent-strong: var(--accent-strong);
  --color-border-strong: var(--border-strong);
  --color-info: var(--info);
  --color-info-soft: var(--info-soft);
  --color-info-soft-foreground: var(--info-soft-foreground);
}
