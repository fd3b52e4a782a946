// Presses go through to EmbedPDF's page beneath, except where a part asks for them.
.sheet {
  position: absolute;
  pointer-events: none;
  box-shadow: 0 1px 4px rgb(0 0 0 / 18%);
}

.ink {
  position: absolute;
  inset: 0;
  width: 100%;
  height: 100%;
  fill: none;
  stroke-linecap: round;
  stroke-linejoin: round;
}

.reach {
  stroke: transparent;
  stroke-width: 20px;
  vector-effect: non-scaling-stroke;
  pointer-events: stroke;
}

.highlight {
  position: absolute;
  background: color-mix(in srgb, currentcolor 35%, transparent);
  mix-blend-mode: multiply;

  &:enabled {
    pointer-events: auto;
  }
}

.noted::after {
  content: '';
  position: absolute;
  top: -0.3em;
  right: -0.3em;
  width: 0.6em;
  height: 0.6em;
  border: 1px solid rgb(0 0 0 / 55%);
  border-radius: 50% 50% 50% 0;
  background: currentcolor;
}

.words {
  position: absolute;
  font-weight: 500;
  line-height: 1.25;
  text-align: start;
  white-space: pre-wrap;
  overflow-wrap: anywhere;
  text-shadow:
    0 0 0.15em white,
    0 0 0.15em white,
    0 0 0.3em white;
}

.found {
  position: absolute;
  border-radius: 2px;
  background: rgb(255 140 0 / 35%);
  outline: 2px solid rgb(255 140 0 / 70%);
  mix-blend-mode: multiply;
  scroll-margin: 5rem 1rem;
}
