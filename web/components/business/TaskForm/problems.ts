import { PROBLEMS } from '@common/contract/validation';
import type { Language } from '@common/rules/language';
import { hasPassed } from '@common/rules/task-status';
import type { TFunction } from 'i18next';

import { deadlineOfClass, type TaskValues } from './values';

interface Circumstances {
  t: TFunction<'tasks'>;
  language: Language;
  asDraft: boolean;
  classIds: number[];
  /** By class id, the deadlines that students already have, which may well be in the past. */
  announced: Map<number, string>;
}

function pageProblems({ book, pageFrom, pageTo }: TaskValues, { t, language }: Circumstances) {
  const required = PROBLEMS.required[language];
  if (!book) return { bookId: required };
  function problemWith(page: number | null) {
    if (book?.format !== 'pdf') return false;
    if (page === null) return required;
    return !(page <= book.pageCount) && t('problems.noSuchPage', { last: book.pageLabels.at(-1) });
  }
  const isReversed = pageFrom !== null && pageTo !== null && pageTo < pageFrom;
  return {
    pageFrom: problemWith(pageFrom),
    pageTo: problemWith(pageTo) || (isReversed && t('problems.pagesReversed')),
  };
}

function timeProblems(values: TaskValues, circumstances: Circumstances) {
  const { t, language, asDraft, classIds, announced } = circumstances;
  function problemWith(time: string | null, forClassIds: number[]) {
    if (!time) return PROBLEMS.required[language];
    const isKnown = forClassIds.length > 0 && forClassIds.every((id) => announced.get(id) === time);
    return !asDraft && !isKnown && hasPassed(time, Date.now()) && t('problems.passed');
  }
  const deadlines =
    values.classDeadlines && classIds.length > 0
      ? classIds.map(
          (id) => [`classDeadlines.${id}`, problemWith(deadlineOfClass(values, id), [id])] as const,
        )
      : [['deadline', problemWith(values.deadline, classIds)] as const];
  return {
    ...Object.fromEntries(deadlines),
    publishAt: values.isScheduled && !asDraft && problemWith(values.publishAt, []),
  };
}

/** What the contract's schema cannot know, by field. */
export function problemsOf(values: TaskValues, circumstances: Circumstances) {
  const { t, asDraft, classIds } = circumstances;
  return {
    ...(values.type === 'book' && pageProblems(values, circumstances)),
    ...timeProblems(values, circumstances),
    groupIds: !asDraft && classIds.length === 0 && t('problems.nobody'),
  };
}
