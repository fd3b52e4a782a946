// A select that the page draws itself ignores `text-overflow`, but a clamped line gets an ellipsis.
@media (pointer: fine) {
  @supports (appearance: base-select) {
    .select {
      display: -webkit-box;
      -webkit-box-orient: vertical;
      -webkit-line-clamp: 1;
      padding-block: calc((var(--control-height) - 1lh) / 2 - 1px);
      white-space: normal;
      word-break: break-all;

      option {
        word-break: normal;
      }
    }
  }
}
