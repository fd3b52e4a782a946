.form {
  container-type: inline-size;

  // What takes the focus must not stop under the bar of buttons.
  .columns * {
    scroll-margin-bottom: 5rem;
  }
}

.columns,
.settings,
.parts {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  align-content: start;
  gap: 1rem;
}

@container (width >= 54rem) {
  .columns {
    grid-template: auto 1fr / minmax(0, 1fr) 20rem;
  }

  .content {
    grid-column: 1;
  }

  .settings {
    grid-area: 1 / 2 / span 2;
  }
}
