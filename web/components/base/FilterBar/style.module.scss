.bar {
  display: flex;
  flex-wrap: wrap;
  align-items: flex-end;
  gap: 0.5rem;

  @media print {
    display: none;
  }
}

.search {
  display: flex;
  flex: 1 1 100%;
  gap: 0.5rem;

  > :first-child {
    flex: 1;
  }
}

.filters {
  display: contents;

  > :global(.checkbox) {
    align-self: center;
    margin-inline: 0.25rem;
  }
}

@media (width < 40rem) {
  .filters > * {
    flex: 1 1 auto;
  }

  .folded {
    display: none;
  }

  // A dot tells that a folded filter is narrowing the list.
  .bar:has(.folded option[value='']:not(:checked)) .toggle::after {
    content: '';
    position: absolute;
    inset: 0.375rem 0.375rem auto auto;
    padding: 0.25rem;
    border-radius: 50%;
    background: var(--accent);
  }
}

@media (width >= 40rem) {
  .search {
    flex-basis: 14rem;
    max-width: 24rem;
  }

  .filters select {
    min-width: 8rem;
    max-width: 15rem;
  }

  .toggle {
    display: none;
  }
}
