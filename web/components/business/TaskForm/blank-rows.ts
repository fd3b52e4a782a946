import type { MatchingPair } from '@common/contract/tasks';

import type { QuestionDraft } from './Questions/drafts';
import type { TaskValues } from './values';

type Parts = Pick<TaskValues, 'questions' | 'descriptors'>;

/** An accepted answer, a pair, an option or a descriptor. */
export type Row =
  string | MatchingPair | QuestionDraft['options'][number] | Parts['descriptors'][number];

export function isBlankRow(row: Row): boolean {
  if (typeof row === 'string') return row.trim() === '';
  if ('html' in row) return isBlankRow(row.html) && !row.correct;
  return isBlankRow('text' in row ? row.text : row.left + row.right);
}

/** Only from the end, so that an error about row 3 is still shown on row 3. */
function trimmed<Item extends Row>(rows: Item[], fewest: number): Item[] {
  return rows.slice(0, Math.max(fewest, rows.map(isBlankRow).lastIndexOf(false) + 1));
}

/** A last row that was added and never filled in is not a mistake. */
export const withoutBlankRows = ({ questions, descriptors }: Parts): Parts => ({
  descriptors: trimmed(descriptors, 0),
  questions: questions.map((question) => ({
    ...question,
    options: trimmed(question.options, 2),
    pairs: trimmed(question.pairs, 2),
    accepted: trimmed(question.accepted, 1),
  })),
});
