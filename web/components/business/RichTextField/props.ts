export interface WritingProps {
  label: string;
  value: string;
  onChange: (html: string) => void;
  onBlur?: () => void;
  placeholder?: string;
  /** One line high, with the formula and picture buttons beside it instead of a toolbar. */
  isShort?: boolean;
  /** The height that it starts with. */
  rows?: number;
  autoFocus?: boolean;
}

/** What ties the place of typing to its label and its error. */
export interface Control {
  id: string;
  'aria-describedby'?: string;
}
