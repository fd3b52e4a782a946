.grid {
  width: 100%;
  border-collapse: separate;
  border-spacing: 0;
  text-align: center;
  white-space: nowrap;

  :is(th, td) {
    height: 2.75rem;
    padding: 0.125rem 0.75rem;
    border: solid var(--separator);
    border-width: 0 1px 1px 0;
    background: var(--surface);

    &:last-child {
      border-right: 0;
    }
  }

  th {
    font-weight: 500;
  }

  thead {
    position: sticky;
    top: 0;
    z-index: 2;
    color: var(--muted);
    font-size: var(--text-caption);
  }

  thead th,
  tbody tr:hover > *,
  td[data-kind]:not([data-kind='formative']) {
    background: var(--surface-secondary);
  }

  th:first-child {
    position: sticky;
    left: 0;
    z-index: 1;
    width: 100%;
    min-width: min(14rem, 32vw);
    padding-block: 0.25rem;
    line-height: 1.25;
    text-align: start;
    white-space: normal;
  }

  .work {
    padding: 0;

    > * {
      position: relative;
      display: grid;
      min-width: 3.5rem;
      min-height: 2.75rem;
      place-content: center;
      padding: 0.25rem 0.375rem;
      outline-offset: -2px;
    }

    > a:hover {
      background: var(--accent-soft);
    }
  }
}

// However many tasks there are, what they come to stays in view.
@media (width >= 60rem) {
  $right: 0rem;

  @each $place, $width in (1: 5.5rem, 2: 7.5rem, 3: 5.5rem) {
    .withMarks:has(.work) tr > :nth-last-child(#{$place}) {
      position: sticky;
      right: $right;
      z-index: 1;
      min-width: $width;
      max-width: $width;
      padding-inline: 0;
      box-shadow: -1px 0 var(--separator);
    }

    $right: $right + $width;
  }
}
