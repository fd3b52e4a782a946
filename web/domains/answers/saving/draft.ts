import type { StoredFile } from '@common/contract/files';
import type { Answer } from '@common/contract/results';
import { isAnswered } from '@common/rules/asked-questions';

export interface Attachment extends Pick<StoredFile, 'name' | 'kind' | 'size'> {
  /** Names its bytes on the device. For a file that came from the server, that file's id. */
  key: string;
  /** Set once it is uploaded. */
  stored?: StoredFile;
  /** Why it cannot be uploaded: `gone` when the device no longer has its bytes. */
  refusal?: { message: string } | 'gone';
}

/** An answer as the student sees it, with files that may not have left the device yet. */
export interface Draft extends Pick<
  Answer,
  'text' | 'responses' | 'pageMarks' | 'bookState' | 'bookScore'
> {
  attachments: Attachment[];
}

export const BLANK_DRAFT: Draft = {
  text: '',
  responses: {},
  attachments: [],
  pageMarks: [],
  bookState: {},
  bookScore: null,
};

export function draftOf(answer: Answer): Draft {
  const { text, responses, pageMarks, bookState, bookScore } = answer;
  const attachments = answer.files.map((stored) => {
    const { id: key, name, kind, size } = stored;
    return { key, name, kind, size, stored };
  });
  return { text, responses, pageMarks, bookState, bookScore, attachments };
}

export const storedFiles = (draft: Draft) =>
  draft.attachments.flatMap(({ stored }) => stored ?? []);

export const awaitsUpload = (attachment: Attachment) => !attachment.stored && !attachment.refusal;

export function isBlank(draft: Draft): boolean {
  return (
    draft.text.trim() === '' &&
    !Object.keys(draft.responses).some((id) => isAnswered(draft.responses, id)) &&
    draft.attachments.length + draft.pageMarks.length + Object.keys(draft.bookState).length === 0 &&
    draft.bookScore === null
  );
}

/** The database gives an object's keys back in an order of its own. */
const withSortedKeys = (_key: string, value: unknown) =>
  value && typeof value === 'object' && !Array.isArray(value)
    ? Object.fromEntries(Object.entries(value).sort(([a], [b]) => (a < b ? -1 : 1)))
    : value;

export const isSameJson = (first: unknown, second: unknown) =>
  JSON.stringify(first, withSortedKeys) === JSON.stringify(second, withSortedKeys);

/** Two tabs may each upload the same waiting photo, so files are compared without their ids. */
const withoutFileIds = (draft: Draft) => ({
  ...draft,
  attachments: draft.attachments.map(({ key, stored }) =>
    stored ? [stored.name, stored.size] : key,
  ),
});

export const isSameWork = (first: Draft, second: Draft) =>
  isSameJson(withoutFileIds(first), withoutFileIds(second));

function united<Item>(items: Item[], identify: (item: Item) => string): Item[] {
  return [...new Map(items.map((item) => [identify(item), item])).values()];
}

function joinTexts(own: string, other: string): string {
  if (own.startsWith(other)) return own;
  return other.startsWith(own) ? other : `${other}\n\n${own}`;
}

/** All of both versions. Where only one can stand, as in a question answered twice, `own` does. */
export function combine(own: Draft, other: Draft): Draft {
  const answered = Object.entries(own.responses).filter(([id]) => isAnswered(own.responses, id));
  const usedBook = own.bookScore !== null || Object.keys(own.bookState).length > 0;
  const { bookState, bookScore } = usedBook ? own : other;
  return {
    text: joinTexts(own.text, other.text),
    responses: { ...other.responses, ...Object.fromEntries(answered) },
    attachments: united(
      [...other.attachments, ...own.attachments],
      ({ key, stored }) => stored?.id ?? key,
    ),
    pageMarks: united([...other.pageMarks, ...own.pageMarks], ({ id }) => id),
    bookState,
    bookScore,
  };
}
