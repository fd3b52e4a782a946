import type { TeacherMarks } from '@common/contract/page-marks';
import type { Answer, OwnResult, Standing } from '@common/contract/results';
import type { Question } from '@common/contract/tasks';
import { reviewOf } from '@common/rules/question-checking';
import { finalScoreOf, percentOf } from '@common/rules/scores';
import {
  type AttemptFacts,
  canTakeBack,
  isClosed,
  isLate,
  isReturned,
  statusOf,
} from '@common/rules/task-status';
import { merged } from '@server/platform/merged';

type Derived = Pick<Standing, 'status' | 'returned' | 'late' | 'percent'>;
type StoredStanding = AttemptFacts & Omit<Standing, keyof Derived> & { maxScore: number };

interface StoredWork extends StoredStanding {
  questions: Question[];
  keysReleased: boolean;
  closesAtDeadline: boolean;
  descriptorIds: string[];
  questionPoints: Record<string, number>;
  teacherMarks: TeacherMarks;
  answer: Answer | null;
}

export const NO_ANSWER: Answer = {
  text: '',
  responses: {},
  files: [],
  pageMarks: [],
  bookState: {},
  bookScore: null,
  revision: 0,
  saveId: null,
  savedAt: null,
};

export function withStanding<Row extends StoredStanding>(row: Row): Row & Derived {
  const now = Date.now();
  return merged(row, {
    status: statusOf(row, now),
    returned: isReturned(row, now),
    late: isLate(row),
    percent: percentOf(row.finalScore, row.maxScore),
  });
}

// Shown any sooner, it would let a student find the right answers by trial.
const autoScoreForStudent = (row: StoredStanding) =>
  row.finalScore === null ? null : row.autoScore;

export function withOwnStanding<Row extends StoredStanding>(row: Row): Row & Derived {
  return Object.assign(withStanding(row), { autoScore: autoScoreForStudent(row) });
}

type Acceptance = Pick<StoredStanding, 'handedInAt' | 'autoScore' | 'teacherScore'> & {
  awaitsAcceptance: boolean;
  hasPartsToMark: boolean;
};

/** Accepting the auto score would make it the final one. */
export function canBeAccepted(row: Acceptance): boolean {
  if (!row.awaitsAcceptance || row.teacherScore !== null) return false;
  return finalScoreOf({ ...row, awaitsAcceptance: false }, row.hasPartsToMark) !== null;
}

export const withAcceptance = <Row extends Acceptance>(row: Row): Row => ({
  ...row,
  awaitsAcceptance: canBeAccepted(row),
});

export function workForTeacher<Row extends StoredWork>(row: Row): Row & OwnResult {
  const now = Date.now();
  const answer = row.answer ?? NO_ANSWER;
  return merged(withStanding(row), {
    answer,
    review: reviewOf(row.questions, answer.responses, row.questionPoints),
    closed: isClosed(row, now),
    canTakeBack: canTakeBack(row, now),
  });
}

export function workForStudent<Row extends StoredWork>(row: Row): Row & OwnResult {
  const now = Date.now();
  const isSealed = row.handedInAt === null ? isClosed(row, now) : !canTakeBack(row, now);
  const showsKeys = row.keysReleased && isSealed;
  const work = workForTeacher({ ...row, questions: showsKeys ? row.questions : [] });
  return {
    ...work,
    autoScore: autoScoreForStudent(row),
    review: showsKeys ? work.review : null,
    questionPoints: showsKeys ? row.questionPoints : {},
    descriptorIds: row.finalScore === null ? [] : row.descriptorIds,
  };
}
