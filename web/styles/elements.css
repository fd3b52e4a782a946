html {
  background: var(--background);
  scroll-padding-top: calc(var(--bar-height) + 1rem);
}

/* Until the script has applied the chosen theme. */
@media (prefers-color-scheme: dark) {
  html:not(.light, .dark) {
    background: #0b1313;
  }
}

body {
  @apply text-sm text-foreground antialiased;
  overflow-wrap: break-word;
  accent-color: var(--accent);
}

:focus-visible {
  outline: 2px solid var(--focus);
  outline-offset: 2px;
}

::selection {
  background: color-mix(in srgb, var(--accent) 28%, transparent);
}

button:enabled,
summary {
  cursor: pointer;
}

.lucide {
  flex-shrink: 0;
  stroke-width: 1.75;
}

@media (prefers-reduced-motion: reduce) {
  *,
  ::before,
  ::after {
    animation-duration: 0s !important;
    transition-duration: 0s !important;
    scroll-behavior: auto !important;
  }
}

/* The loading text until React has arrived, in a font that needs no download. */
#root:empty::before {
  @apply grid min-h-dvh animate-appear-late place-items-center text-muted;
  content: 'Загрузка…';
  font-family: system-ui;
}

#root:empty:lang(kk)::before {
  content: 'Жүктелуде…';
}

#root:empty:lang(en)::before {
  content: 'Loading…';
}
