@function disc($radius, $at, $color) {
  @return radial-gradient(circle $radius at $at, $color 99.7%, transparent);
}

.page {
  display: flex;
  flex-direction: column;
  align-items: center;
  gap: 1rem;
  min-height: 100dvh;
  // From the top, so that a message appearing in the card does not move the fields.
  padding: clamp(1rem, 50dvh - 22rem, 12rem) 1rem 1.5rem;
  background:
    disc(20vmax, 4% 100%, var(--accent-soft)), disc(32vmax, 4% 100%, var(--surface-secondary)),
    disc(14vmax, 96% 4%, var(--accent-soft)), disc(25vmax, 96% 4%, var(--surface-secondary));
}

.card {
  display: flex;
  flex-direction: column;
  gap: 1.25rem;
  width: 100%;
  max-width: 27.5rem;
  padding: clamp(1.25rem, 5vw, 2.25rem);
  border: 1px solid var(--border);
  border-radius: calc(var(--radius) * 1.5);
  background: var(--surface);
  box-shadow: var(--surface-shadow);
}

.wide {
  max-width: 36rem;
}
