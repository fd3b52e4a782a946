// The toolbar is drawn above the text but comes after it, so Tab and an error reach the text first.
.frame {
  display: flex;
  flex-direction: column-reverse;
  border: 1px solid var(--field-border);
  border-radius: var(--radius);
  background: var(--field-background);
  box-shadow: var(--field-shadow);
  font-size: 1rem;

  @media (width >= 40rem) {
    font-size: inherit;
  }

  &:hover {
    border-color: var(--field-border-hover);
  }

  &:focus-within {
    border-color: var(--focus);
    box-shadow: 0 0 0 1px var(--focus);
  }

  [data-invalid] > & {
    --focus: var(--danger);

    border-color: var(--danger);
  }

  .page {
    flex: 1;
    min-width: 0;
    min-height: calc(var(--rows) * 1.5em + 1.25rem);
    padding: 0.625rem 0.75rem;
    outline: none;
    line-height: 1.5;
    overflow-wrap: anywhere;
    resize: none;
    field-sizing: content;
  }

  :global(.bn-block-content) {
    padding: 0;
  }

  :global(.bn-block-outer + .bn-block-outer) {
    margin-top: 0.3em;
  }

  [data-content-type='heading'] {
    font-size: 1.15em !important;
  }

  :is(th, td) {
    border-color: var(--border) !important;
  }

  a {
    color: var(--link);
    text-decoration: underline;
  }

  [data-formula] {
    border-radius: 0.25rem;
    cursor: pointer;

    &:hover {
      background: var(--accent-soft);
    }
  }
}

.sheet {
  position: relative;
  flex: 1;
  min-width: 0;

  &[data-placeholder]::before {
    position: absolute;
    inset: 0 0.75rem;
    z-index: 1;
    overflow: hidden;
    align-content: center;
    color: var(--field-placeholder);
    content: attr(data-placeholder) / '';
    white-space: nowrap;
    pointer-events: none;
  }
}

.tools {
  display: flex;
  min-height: calc(var(--control-height-small) + 0.25rem + 1px);
  padding: 0.125rem;
  border-bottom: 1px solid var(--separator);

  button {
    flex-shrink: 1;
  }

  button:not([aria-pressed='true']) {
    color: var(--muted);
  }
}

.short {
  flex-direction: row;
  align-items: start;

  .page {
    min-height: 0;
    padding-block: calc((var(--control-height) - 1.5em - 2px) / 2);
  }

  .tools {
    min-height: calc(var(--control-height) - 2px);
    margin-block: -1px;
    padding: 0;
    border: 0;
    align-items: end;
  }
}
