export const MARK_COLORS = ['blue', 'black', 'red', 'green', 'yellow', 'pink'] as const;
export type MarkColor = (typeof MARK_COLORS)[number];

/** A page is this many units across and down, whatever its shape or zoom. */
export const PAGE_UNITS = 10_000;

export const MOST_MARKS = 5000;
export const LONGEST_STROKE = 1000;
export const LONGEST_MARK_TEXT = 2000;
export const MOST_HIGHLIGHT_BOXES = 300;
const LARGEST_LAYER = 1_000_000;

/** Names a page by its file, so that marks stay with it when a list of pages is reordered. */
export const pageKey = (fileId: string, page: number) => `${fileId}:${page}`;

export const fileOfPageKey = (key: string) => key.slice(0, key.indexOf(':'));

export const pageOfPageKey = (key: string) => Number(key.slice(key.indexOf(':') + 1));

export const fitsInLayer = (marks: readonly unknown[]) =>
  marks.length <= MOST_MARKS && JSON.stringify(marks).length <= LARGEST_LAYER;

/** What one device did to a layer. Sending this, not the layer, spares what other devices added. */
export interface MarksChange<Mark> {
  put: Mark[];
  remove: string[];
}

/** A mark that is put again keeps its place in the pile; a new one goes on top. */
export function changeMarks<Mark extends { id: string }>(
  marks: readonly Mark[],
  { put, remove }: MarksChange<Mark>,
): Mark[] {
  const byId = new Map(marks.map((mark) => [mark.id, mark]));
  for (const id of remove) byId.delete(id);
  for (const mark of put) byId.set(mark.id, mark);
  return [...byId.values()];
}

/** One change that does the work of two. */
export function joinMarkChanges<Mark extends { id: string }>(
  first: MarksChange<Mark>,
  second: MarksChange<Mark>,
): MarksChange<Mark> {
  const remove = [...new Set([...first.remove, ...second.remove])];
  return { put: changeMarks(first.put, second), remove };
}

/** What takes back a change that is about to be made, and touches no other mark. */
export function reverseMarksChange<Mark extends { id: string }>(
  marks: readonly Mark[],
  { put, remove }: MarksChange<Mark>,
): MarksChange<Mark> {
  const putIds = put.map(({ id }) => id);
  const touched = new Set([...putIds, ...remove]);
  const existing = new Set(marks.map(({ id }) => id));
  return {
    put: marks.filter(({ id }) => touched.has(id)),
    remove: putIds.filter((id) => !existing.has(id)),
  };
}
