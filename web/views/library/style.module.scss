.tasks {
  &:empty {
    display: none;
  }

  // Beside the shelf, so that both are on the first screen.
  @media (width >= 80rem) {
    width: 19.5rem;

    > section {
      flex-direction: column;
      align-items: stretch;
    }
  }
}

.shelf {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(8.5rem, 1fr));
  gap: 0.75rem;

  @media (width >= 40rem) {
    grid-template-columns: repeat(auto-fill, minmax(9.5rem, 1fr));
    gap: 1rem;
  }
}

.book {
  width: 100%;
  transition: translate var(--motion-calm);
}

.card {
  display: flex;
  // The title comes first for a screen reader, the cover for the eye.
  flex-direction: column-reverse;
  height: 100%;
  overflow: hidden;
  border: 1px solid var(--border);
  border-radius: var(--radius);
  background: var(--surface);
  box-shadow: var(--surface-shadow);
  transition: border-color var(--motion-quick);

  &:hover {
    border-color: var(--accent);

    .book {
      translate: 0 -0.25rem;
    }
  }
}

// A wall, and the board that the book stands on.
.stand {
  position: relative;
  padding: 1rem 14% 0.75rem;
  background: linear-gradient(
    to top,
    var(--accent-selected) 1.25rem,
    var(--accent-soft) 1.25rem,
    var(--surface-secondary)
  );
}

.caption {
  display: flex;
  flex: 1;
  flex-direction: column;
  gap: 0.125rem;
  padding: 0.625rem 0.75rem 0.75rem;
}

.badge {
  position: absolute;
  inset: auto 0.5rem 0.5rem auto;
  display: flex;
  align-items: center;
  gap: 0.25rem;
  padding: 0 0.5rem;
  border: 1px solid var(--border);
  border-radius: 1rem;
  background: var(--surface);
  color: var(--link);
  font-size: 0.75rem;
  font-weight: 500;
}
