.cover {
  position: relative;
  display: block;
  flex-shrink: 0;
  container-type: inline-size;
  aspect-ratio: 5 / 7;
  overflow: hidden;
  border-radius: 2px 6px 6px 2px;
  background: var(--default);
  box-shadow:
    0 1px 2px rgb(8 20 22 / 0.16),
    0 8px 14px -6px rgb(8 20 22 / 0.3);

  > * {
    position: absolute;
    width: 100%;
    height: 100%;
    object-fit: cover;
    object-position: top;
  }

  // The hinge of the binding, and an edge for covers that are white.
  &::after {
    content: '';
    position: absolute;
    inset: 0;
    border-radius: inherit;
    background: linear-gradient(
      90deg,
      rgb(0 0 0 / 0.14),
      rgb(255 255 255 / 0.22) 1.6%,
      rgb(0 0 0 / 0.11) 3.6%,
      transparent 7%
    );
    box-shadow: inset 0 0 0 1px rgb(8 20 22 / 0.08);
  }
}

@mixin lines($count) {
  display: -webkit-box;
  overflow: hidden;
  -webkit-box-orient: vertical;
  -webkit-line-clamp: $count;
}

.binding {
  display: flex;
  flex-direction: column;
  justify-content: space-between;
  padding: 16cqw 8cqw 10cqw 13cqw;
  background:
    radial-gradient(circle at 100% 100%, rgb(255 255 255 / 0.1) 28%, transparent 28.3%),
    radial-gradient(circle at 100% 100%, rgb(255 255 255 / 0.08) 46%, transparent 46.3%),
    linear-gradient(160deg, hsl(var(--hue) 48% 34%), hsl(var(--hue) 52% 20%));
  color: white;
  text-align: start;

  &::before {
    content: attr(data-title);
    font-size: 10.5cqw;
    font-weight: 650;
    line-height: 1.2;
    @include lines(6);
  }

  &::after {
    content: attr(data-authors);
    font-size: 6.5cqw;
    line-height: 1.3;
    @include lines(2);
  }
}
