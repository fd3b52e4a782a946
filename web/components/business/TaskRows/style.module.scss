.rows {
  container-type: inline-size;

  > * + * {
    border-top: 1px solid var(--separator);
  }
}

.row {
  display: grid;
  grid-template-columns: auto minmax(0, 1fr);
  align-items: center;
  gap: 0.375rem 0.75rem;
  padding: 0.75rem 1rem;
  outline-offset: -2px;
  transition: background var(--motion-quick);

  &:hover {
    background: var(--surface-secondary);

    :is(.name, .arrow) {
      color: var(--link);
    }
  }
}

.icon {
  display: grid;
  width: 2.5rem;
  height: 2.5rem;
  place-items: center;
  border-radius: var(--radius);
  background: var(--default);
  color: var(--muted);

  &[data-waiting='true'] {
    background: var(--accent-soft);
    color: var(--link);
  }
}

.standing {
  display: flex;
  grid-column: 1 / -1;
  align-items: center;
  justify-content: space-between;
  gap: 0.5rem;
  font-size: var(--text-caption);
}

.facts,
.tags {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
}

.facts {
  column-gap: 1rem;
}

.tags {
  justify-content: end;
  gap: 0.25rem;
}

.arrow,
.progress {
  display: none;
}

@container (width >= 50rem) {
  .row {
    grid-template-columns: auto minmax(0, 1fr) auto auto;
    column-gap: 1rem;
  }

  .standing {
    grid-column: auto;
  }

  .facts > * {
    min-width: 9rem;

    &:last-child {
      min-width: 12.5rem;
    }
  }

  .tags {
    width: 7.5rem;
  }

  .arrow {
    display: block;
    color: var(--muted);
  }

  .progress {
    display: block;
    width: 8rem;
    margin-top: 0.125rem;
  }
}
