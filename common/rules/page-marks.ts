export const MARK_COLORS = ['blue', 'black', 'red', 'green', 'yellow', 'pink'] as const;
export type MarkColor = (typeof MARK_COLORS)[number];

/** A page is this many units across and down, whatever its shape or zoom. */
export const PAGE_UNITS = 10_000;

export const MOST_MARKS = 5000;
export const LONGEST_STROKE = 1000;
export const LONGEST_MARK_TEXT = 2000;
export const MOST_HIGHLIGHT_BOXES = 300;
export const LARGEST_LAYER = 1_000_000;

/** Names a page by its file, so that marks stay with it when a list of pages is reordered. */
export const pageKey = (fileId: string, page: number) => `${fileId}:${page}`;

export const fileOfPageKey = (key: string) => key.slice(0, key.indexOf(':'));

export const fitsInLayer = (marks: readonly unknown[]) =>
  marks.length <= MOST_MARKS && JSON.stringify(marks).length <= LARGEST_LAYER;
