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
  flex-wrap: wrap;
  grid-column: 1 / -1;
  align-items: center;
  gap: 0.25rem 1rem;
  font-size: var(--text-caption);
}

.tags {
  display: flex;
  flex-wrap: wrap;
  justify-content: end;
  gap: 0.25rem;
  margin-inline-start: auto;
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

    > * {
      min-width: 9rem;
    }

    > :nth-last-child(2) {
      min-width: 11.75rem;
    }

    > .tags {
      width: 7.5rem;
      min-width: 0;
    }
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
