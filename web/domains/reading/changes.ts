import type { Reading, ReadingChange } from '@common/contract/reading';
import { changeMarks, joinMarkChanges } from '@common/rules/page-marks';

const both = <Value>(
  first: Value | undefined,
  second: Value | undefined,
  join: (first: Value, second: Value) => Value,
) => (first && second ? join(first, second) : (second ?? first));

const merge = <Value extends object>(first: Value, second: Value) => ({ ...first, ...second });

export const joinChanges = (first: ReadingChange, second: ReadingChange): ReadingChange => ({
  page: second.page ?? first.page,
  bookmarks: both(first.bookmarks, second.bookmarks, merge),
  marks: both(first.marks, second.marks, joinMarkChanges),
  state: both(first.state, second.state, merge),
});

export function applyChange(reading: Reading, change: ReadingChange): Reading {
  const { page, bookmarks = {}, marks, state } = change;
  const named = new Set([...reading.bookmarks, ...Object.keys(bookmarks).map(Number)]);
  return {
    page: page ?? reading.page,
    bookmarks: [...named].filter((page) => bookmarks[page] !== false).sort((a, b) => a - b),
    marks: marks ? changeMarks(reading.marks, marks) : reading.marks,
    state: { ...reading.state, ...state },
  };
}
