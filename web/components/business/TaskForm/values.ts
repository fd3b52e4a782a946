import type { Book } from '@common/contract/books';
import type { StoredFile } from '@common/contract/files';
import type { NewTask, Task } from '@common/contract/tasks';
import { defaultMaxScore } from '@common/rules/scores';
import type { TaskKind, TaskType } from '@common/rules/task-kinds';

import { withoutBlankRows } from './blank-rows';
import { draftOf, type QuestionDraft } from './Questions/drafts';

export interface TaskValues {
  title: string;
  type: TaskType;
  book: Book | null;
  /** File pages. `NaN` stands for a printed number that the book does not have. */
  pageFrom: number | null;
  pageTo: number | null;
  instructions: string;
  link: string;
  files: StoredFile[];
  questions: QuestionDraft[];
  descriptors: { id: string; text: string; points: number | null }[];
  subjectId: number | null;
  groupIds: number[];
  studentIds: number[];
  deadline: string | null;
  /** By class id; `null` while all share one. A class with no entry has the common deadline. */
  classDeadlines: Record<string, string | null> | null;
  kind: TaskKind;
  /** `undefined` while it follows the sum of the points. */
  maxScore: number | null | undefined;
  quarter: number | null;
  needsHandIn: boolean;
  closesAtDeadline: boolean;
  keysReleased: boolean;
  isScheduled: boolean;
  publishAt: string | null;
}

export const BLANK_TASK: TaskValues = {
  title: '',
  type: 'text',
  book: null,
  pageFrom: null,
  pageTo: null,
  instructions: '',
  link: '',
  files: [],
  questions: [],
  descriptors: [],
  subjectId: null,
  groupIds: [],
  studentIds: [],
  deadline: null,
  classDeadlines: null,
  kind: 'formative',
  maxScore: undefined,
  quarter: null,
  needsHandIn: true,
  closesAtDeadline: false,
  keysReleased: false,
  isScheduled: false,
  publishAt: null,
};

export function maxScoreByPoints(parts: Pick<TaskValues, 'questions' | 'descriptors'>) {
  const { questions, descriptors } = withoutBlankRows(parts);
  return defaultMaxScore(
    [...questions, ...descriptors].map(({ points }) => ({ points: points || 0 })),
  );
}

export const maxScoreOf = (values: TaskValues) =>
  values.maxScore === undefined ? maxScoreByPoints(values) : values.maxScore;

export function deadlineOfClass({ classDeadlines, deadline }: TaskValues, classId: number) {
  const own = classDeadlines?.[classId];
  return own === undefined ? deadline : own;
}

export function valuesOf(task: Task, book: Book | null): TaskValues {
  const { groups } = task;
  const deadlines = [...new Set(groups.map(({ deadline }) => deadline))];
  const byClass = Object.fromEntries(groups.map(({ classId, deadline }) => [classId, deadline]));
  const isScheduled = task.state === 'scheduled';
  const questions = task.questions.map(draftOf);
  return {
    ...task,
    book,
    questions,
    groupIds: groups.filter(({ whole }) => whole).map(({ groupId }) => groupId),
    studentIds: task.students.map(({ id }) => id),
    classDeadlines: deadlines.some((deadline) => deadline !== task.deadline) ? byClass : null,
    maxScore:
      task.maxScore === maxScoreByPoints({ ...task, questions }) ? undefined : task.maxScore,
    isScheduled,
    publishAt: isScheduled ? task.publishAt : null,
  };
}

type UncheckedBody = Record<Exclude<keyof NewTask, 'classIds' | 'draft'>, unknown>;

/** The body of the call, before the contract's schema checks it and drops what it does not know. */
export function bodyOf(values: TaskValues, classIds: number[]): UncheckedBody {
  const byClass = classIds.map((classId) => ({
    classId,
    deadline: deadlineOfClass(values, classId),
  }));
  const deadline = values.deadline ?? byClass[0]?.deadline ?? null;
  const book = values.type === 'book' ? values.book : null;
  return {
    ...values,
    ...withoutBlankRows(values),
    fileIds: values.files.map(({ id }) => id),
    bookId: book?.id ?? null,
    pageFrom: book && values.pageFrom,
    pageTo: book && values.pageTo,
    maxScore: maxScoreOf(values),
    deadline,
    classDeadlines: byClass.filter((own) => own.deadline && own.deadline !== deadline),
    publishAt: values.isScheduled ? values.publishAt : null,
  };
}
