/* HeroUI's controls in our shape: squarer, bordered, and taller under a finger. */
.button {
  @apply h-control shrink-0 rounded-lg px-3.5;

  & svg.lucide {
    @apply m-0 size-4;
  }
}

.button--sm {
  @apply h-(--control-height-small) gap-1.5 px-2.5 text-caption;
}

.button--outline {
  --button-bg: var(--surface);
  --button-bg-hover: var(--default);
}

.button--secondary {
  --button-bg: var(--accent-soft);
  --button-bg-hover: var(--accent-soft-hover);
  --button-bg-pressed: var(--accent-soft-hover);
}

.button--full-width {
  @apply shrink;
}

.button--icon-only {
  @apply w-control p-0;

  &.button--sm {
    @apply w-(--control-height-small);
  }

  & svg.lucide {
    @apply size-4.5;
  }
}

.input-group,
.date-input-group {
  @apply h-auto min-h-control w-full;

  &:focus-within {
    --tw-ring-shadow: 0 0 0 1px var(--tw-ring-color) !important;
  }

  &[data-invalid='true'] {
    @apply border-danger outline-none;
  }
}

.input-group__input,
.date-input-group__input {
  @apply w-full self-stretch py-1.5 placeholder-shown:text-ellipsis;
}

.date-input-group__input {
  @apply gap-0 pe-0;
}

.date-input-group__segment {
  @apply min-h-6 min-w-6 px-px text-center leading-6 tabular-nums data-[type=literal]:min-w-0 data-[type=literal]:px-0 data-[type=literal]:whitespace-pre data-[type=year]:px-0.5;
}

.input-group__prefix,
.input-group__suffix {
  @apply shrink-0 border-0 px-2.5;
}

.input-group__suffix:has(button) {
  @apply -my-px px-0.5;
}

.input-group__input::-webkit-search-cancel-button {
  display: none;
}

/* The closed face of a select and of a multi-select. */
.choice-box {
  @apply flex h-control w-full min-w-0 cursor-pointer appearance-none items-center truncate rounded-lg border border-field-border bg-field ps-3 pe-8 text-start text-base shadow-field outline-none sm:text-sm;
  @apply hover:border-field-border-hover focus-visible:border-focus focus-visible:ring-1 focus-visible:ring-focus disabled:status-disabled data-invalid:border-danger;
}

/* A phone keeps its own picker, which suits a thumb better. */
@media (pointer: fine) {
  @supports (appearance: base-select) {
    select.choice-box,
    select.choice-box::picker(select) {
      appearance: base-select;
    }

    select.choice-box {
      overflow: clip;
      overflow-clip-margin: content-box;
    }

    select.choice-box::picker-icon {
      display: none;
    }

    select.choice-box::picker(select) {
      @apply my-1 max-h-80 max-w-[min(28rem,90vw)] rounded-xl border-0 bg-overlay p-1 text-foreground;
      box-shadow: var(--overlay-shadow);
      scrollbar-width: thin;
    }

    select.choice-box option {
      @apply min-h-8 rounded-lg px-2 py-1 whitespace-normal outline-none checked:font-medium checked:text-link hover:bg-default focus-visible:bg-accent-soft;
    }

    select.choice-box option::checkmark {
      @apply order-1 ms-auto;
    }
  }
}

.checkbox__content,
.radio__content,
.switch__content {
  @apply min-h-(--control-height-small) gap-2.5 font-normal;
}

.checkbox__control,
.checkbox__control::before {
  @apply rounded-sm;
}

.checkbox:not([data-selected], [data-indeterminate]) .checkbox__control,
.radio:not([data-selected]) .radio__control {
  @apply border-border-strong;
}

.checkbox[data-selected] .checkbox__control {
  @apply border-accent bg-accent;
}

/* The browser's own empty box is solid grey in the dark, and looks ticked. */
.dark input:is([type='radio'], [type='checkbox']):not(:checked) {
  @apply appearance-none rounded-sm border border-border-strong;

  &[type='radio'] {
    @apply rounded-full;
  }
}

.switch {
  --switch-control-bg: var(--border-strong);
}

.popover,
.date-picker__popover,
.modal__dialog {
  @apply rounded-xl;
}

.calendar {
  @apply pointer-coarse:w-77 pointer-coarse:max-w-none;
}

.calendar__nav-button {
  @apply pointer-coarse:size-control;
}

.menu-item {
  @apply min-h-control gap-2.5 rounded-lg;
  --ring-offset-width: 0px;
}

.tooltip {
  @apply rounded-md bg-foreground px-2 py-1 text-background shadow-none;
}

.text-action {
  @apply rounded-sm text-link underline decoration-accent-border underline-offset-3 hover:decoration-current;
}

/* Opens a table's row. */
.row-link {
  @apply rounded-sm font-medium text-link underline-offset-3 hover:underline;
}

/* Defaults that any utility class overrides. */
.framed {
  @apply min-w-0 rounded-lg border bg-surface shadow-surface;
}

/* On a phone its buttons fill their lines, which would otherwise end raggedly. */
.button-row {
  @apply flex flex-wrap items-center gap-2 max-sm:w-full;

  & > .button:not(.button--icon-only) {
    @apply max-sm:grow;
  }
}

.stack {
  @apply flex flex-col gap-4;
}
