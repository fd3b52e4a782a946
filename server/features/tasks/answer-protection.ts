import type { AskedQuestion, Question, Response } from '@common/contract/tasks';
import { askedQuestion, entryFor, partsOf } from '@common/rules/asked-questions';
import type { Context } from '@server/platform/context';

import { isPublished } from './publishing';
import { refuse } from './refusals';
import { type AnswerTrace, findAnswerTraces, type LockedTask } from './setting-queries';

type Content = Pick<LockedTask, 'questions' | 'bookId' | 'pageFrom' | 'pageTo'>;

/** The texts that a response points at; `undefined` where the question has no such part. */
function textsChosen({ items, options }: AskedQuestion, response: Response) {
  if (options.length === 0) return [];
  const textIn = (parts: typeof options) => (id: string) =>
    parts.find((part) => part.id === id)?.html;
  const itemIds = items.length > 0 ? Object.keys(response) : [];
  return [...itemIds.map(textIn(items)), ...partsOf(response).map(textIn(options))];
}

/** Whether the response reads differently after the edit. Refuses one that could not be shown. */
function changesMeaning(old: AskedQuestion, edited: AskedQuestion[], response: Response): boolean {
  const index = edited.findIndex(({ id }) => id === old.id);
  const question = edited[index];
  if (!question) return true;
  const [was, now] = [textsChosen(old, response), textsChosen(question, response)];
  if (question.kind !== old.kind || was.some((text, part) => text && !now[part])) {
    throw refuse('question_answered', { field: `questions.${index}.prompt` });
  }
  return question.prompt !== old.prompt || was.some((text, part) => text !== now[part]);
}

const showsPage = ({ pageFrom, pageTo }: Content, page: number) =>
  page >= (pageFrom ?? 1) && page <= (pageTo ?? Infinity);

function touchesPages(before: Content, after: Content, trace: AnswerTrace): boolean {
  if (after.bookId !== before.bookId && (trace.hasBookState || trace.markedPages.length > 0)) {
    throw refuse('book_has_work', { field: 'bookId' });
  }
  return trace.markedPages.some((page) => showsPage(before, page) && !showsPage(after, page));
}

/** Refuses an edit that would lose an answer, and asks before one that changes how it reads. */
export async function protectAnswers(
  { db }: Context,
  before: LockedTask,
  after: Content,
  confirmed = false,
): Promise<void> {
  if (!before.hasWork) return;
  const [old, edited] = [before.questions.map(askedQuestion), after.questions.map(askedQuestion)];
  const addsQuestion = edited.some((question) => !old.some(({ id }) => id === question.id));
  const restored = before.removedQuestions.filter((was) => edited.some(({ id }) => id === was.id));

  const touched = (await findAnswerTraces(db, before.id)).filter((trace) => {
    const changes = [...old, ...restored].map((question) => {
      const response = entryFor(trace.responses, question.id) ?? '';
      return partsOf(response).length > 0 && changesMeaning(question, edited, response);
    });
    const missesQuestion = addsQuestion && trace.handedInAt !== null;
    return touchesPages(before, after, trace) || changes.includes(true) || missesQuestion;
  });
  if (touched.length > 0 && !confirmed) {
    throw refuse('answers_affected', { values: { count: touched.length } });
  }
}

/** Kept even with no answer yet, since a phone that is offline may be holding one. */
export function removedQuestionsAfter(before: LockedTask, questions: Question[]): AskedQuestion[] {
  const asked = isPublished(before) ? before.questions.map(askedQuestion) : [];
  return [...before.removedQuestions, ...asked].filter(
    (old) => !questions.some(({ id }) => id === old.id),
  );
}
