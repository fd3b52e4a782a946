.frame {
  position: relative;
  flex-shrink: 0;
  overflow: auto;
}

.long {
  max-height: max(24rem, 100dvh - 17rem);
  overflow-anchor: none;
}

.table {
  width: 100%;
}

.row + .row {
  border-top: 1px solid var(--separator);
}

@media (width >= 40rem) {
  .table {
    th,
    td {
      padding: 0.375rem 0.75rem;
      text-align: start;

      &:first-child {
        padding-inline-start: 1rem;
      }

      &[data-align='center'] {
        text-align: center;
      }

      &[data-align='end'] {
        text-align: end;
        font-variant-numeric: tabular-nums;
      }
    }

    th {
      position: sticky;
      top: 0;
      z-index: 1;
      height: 2.5rem;
      background: var(--surface-secondary);
      box-shadow: inset 0 -1px var(--separator);
      color: var(--muted);
      font-size: 0.8125rem;
      font-weight: 500;
      line-height: 1rem;
    }

    td {
      height: 3.25rem;
    }
  }
}

@media (width < 40rem) {
  .table,
  .table tbody,
  .table tr[aria-hidden] {
    display: block;
  }

  .table thead {
    display: none;
  }

  .row {
    display: grid;
    grid-template-columns: minmax(0, 1fr) auto;
    align-items: center;
    gap: 0.25rem 0;
    padding: 0.75rem 1rem;

    > td:first-child {
      grid-area: 1 / 1;
      font-weight: 500;
    }

    > td + td {
      grid-column: 1 / -1;
    }

    > td + td:last-child:not([data-label]) {
      grid-area: 1 / 2;
      margin-inline: 0.5rem -0.5rem;
    }

    > td + td[data-label] {
      display: grid;
      grid-template-columns: 4fr minmax(0, 5fr);
      align-items: baseline;
      gap: 0.75rem;

      &::before {
        content: attr(data-label);
        color: var(--muted);
        font-size: 0.8125rem;
      }

      &:has(> div:empty) {
        display: none;
      }
    }
  }
}
