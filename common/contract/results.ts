import * as z from 'zod';

import { LONGEST_COMMENT } from '../rules/scores';
import { TASK_STATUSES } from '../rules/task-status';
import type { Calls } from './call';
import { id, idParams, instant, listOf, timestamp } from './fields';
import { storedFile } from './files';
import { bookState } from './interactive-books';
import { pageMarks, teacherMarks } from './page-marks';
import { MOST_DESCRIPTORS, partId, responses, review, score } from './tasks/questions';

const MOST_AT_ONCE = 5000;

/** Where one student stands with one task. */
export const standing = z.object({
  status: z.enum(TASK_STATUSES),
  deadline: timestamp.describe("The student's own, with any extension."),
  extended: z.boolean(),
  attempt: z.int(),
  returned: z.boolean().describe('Returned for rework and not yet handed in again.'),
  handedInAt: timestamp.nullable(),
  tickedOffAt: timestamp.nullable(),
  late: z.boolean(),
  excused: z.boolean(),
  autoScore: z.number().nullable().describe('A student gets it only once the score is final.'),
  teacherScore: z.number().nullable(),
  finalScore: z.number().nullable(),
  percent: z.number().nullable(),
  markedAt: timestamp.nullable(),
  teacherComment: z.string(),
});
export type Standing = z.output<typeof standing>;

const work = z.object({
  text: z.string().describe('Plain text.'),
  responses,
  files: z.array(storedFile),
  pageMarks,
  bookScore: z.number().nullable(),
});
export type Work = z.output<typeof work>;

export const answer = work.extend({
  bookState,
  revision: z.int().describe('0 until the first save. A hand-in, take-back or return raises it.'),
  saveId: z.string().nullable().describe('That of the last save, so its sender can tell it.'),
  savedAt: timestamp.nullable(),
});
export type Answer = z.output<typeof answer>;

/** One student's work on one task, and what the teacher made of it. */
export const ownResult = standing.extend({
  answer,
  review: review.nullable().describe('For a student: after hand-in, once the keys are released.'),
  descriptorIds: z.array(z.string()).describe('Those met. For a student: once the score is final.'),
  teacherMarks,
  closed: z.boolean().describe('The deadline has passed and late work is refused.'),
  canTakeBack: z.boolean(),
});
export type OwnResult = z.output<typeof ownResult>;

const forMarking = {
  userId: z.int(),
  name: z.string(),
  classId: z.int(),
  className: z.string(),
  moved: z.boolean().describe('The student has left the teaching group.'),
  awaitsAcceptance: z.boolean().describe('The auto score counts once the teacher accepts it.'),
  earlierScore: z.number().nullable().describe('The score that a hand-in or a return set aside.'),
  revision: z.int().describe("Raised by marking and hand-ins, not by a student's saves."),
  canMark: z.boolean(),
};

const resultRow = standing.extend(forMarking);
export type ResultRow = z.output<typeof resultRow>;

export const result = ownResult.extend({
  ...forMarking,
  questionPoints: z.record(z.string(), z.number()),
});
export type Result = z.output<typeof result>;

const comment = z.string().trim().max(LONGEST_COMMENT);
const revision = z.int().optional().describe('The last one seen; 409 `result_changed` if stale.');

/** What is not sent stays. */
const marking = z.object({
  teacherScore: score(z.number().nullable()).optional().describe('`null` removes it.'),
  teacherComment: comment.optional(),
  descriptorIds: z.array(partId).max(MOST_DESCRIPTORS).optional(),
  questionPoints: z.record(partId, score(z.number())).optional(),
  teacherMarks: teacherMarks.optional(),
  accept: z.boolean().optional().describe('Lets an auto score that awaits acceptance count.'),
  revision,
});
export type Marking = z.output<typeof marking>;

export const rework = z.object({ deadline: instant, teacherComment: comment.optional(), revision });
export type Rework = z.output<typeof rework>;

const RESULT_EVENTS = [
  'handed_in',
  'taken_back',
  'scored',
  'rescored',
  'accepted',
  'returned',
  'extended',
  'excused',
  'unexcused',
] as const;
export type ResultEventKind = (typeof RESULT_EVENTS)[number];

const resultEvent = z.object({
  id: z.int(),
  kind: z.enum(RESULT_EVENTS).describe('`rescored` follows a change of a key or of the maximum.'),
  at: timestamp,
  actorName: z.string().nullable(),
  attempt: z.int(),
  scoreFrom: z.number().nullable(),
  scoreTo: z.number().nullable(),
  maxScore: z.number(),
  deadline: timestamp,
  comment: z.string(),
});
export type ResultEvent = z.output<typeof resultEvent>;

const questionStatistic = z.object({
  questionId: z.string(),
  right: z.int(),
  partly: z.int(),
  wrong: z.int(),
  blank: z.int(),
  percent: z.number().nullable().describe("The share of the question's points that was earned."),
  mistakes: z
    .array(z.object({ answer: z.string(), count: z.int() }))
    .describe("The commonest wrong answers: typed text, or an option's id."),
});
export type QuestionStatistic = z.output<typeof questionStatistic>;

const resultParams = z.object({ id, userId: id });
const userIds = z.array(id).min(1).max(MOST_AT_ONCE);
export const missingScore = z.object({
  teacherScore: score(z.number()),
  teacherComment: comment.optional(),
  userIds: userIds.optional(),
});

const forSeveral = { access: ['teacher'], params: idParams, response: listOf(resultRow) } as const;

export const resultCalls = {
  'GET tasks/{id}/results': {
    summary: "Every student's standing, by class and name",
    access: ['teacher', 'admin'],
    params: idParams,
    response: listOf(resultRow),
  },
  'GET tasks/{id}/results/{userId}': {
    summary: "One student's work and scores; a student may read their own",
    access: 'user',
    params: resultParams,
    response: result,
  },
  'PUT tasks/{id}/results/{userId}': {
    summary: 'Mark the work; repeating a call changes nothing',
    access: ['teacher'],
    params: resultParams,
    body: marking,
    response: result,
  },
  'POST tasks/{id}/results/{userId}/return': {
    summary:
      'Return the work for rework: the score goes, and the answer reopens until the deadline sent',
    access: ['teacher'],
    params: resultParams,
    body: rework,
    response: result,
  },
  'GET tasks/{id}/results/{userId}/history': {
    summary: 'Every hand-in and change of the score, newest first',
    access: 'user',
    params: resultParams,
    response: listOf(resultEvent),
  },
  'GET tasks/{id}/results/{userId}/history/{eventId}': {
    summary: 'The work as it was at one hand-in',
    access: 'user',
    params: resultParams.extend({ eventId: id }),
    response: work,
  },
  'POST tasks/{id}/results/extend': {
    ...forSeveral,
    summary: "Give students a deadline of their own; `null` brings back their class's",
    body: z.object({ userIds, deadline: instant.nullable() }),
  },
  'POST tasks/{id}/results/excuse': {
    ...forSeveral,
    summary: 'Excuse students from the task, or take that back',
    body: z.object({ userIds, excused: z.boolean().default(true) }),
  },
  'POST tasks/{id}/results/accept': {
    ...forSeveral,
    summary: 'Accept the auto scores that await it, such as those that a book reported',
    body: z.object({ userIds: userIds.optional() }),
  },
  'POST tasks/{id}/results/score-missing': {
    ...forSeveral,
    summary: 'Give one score to all overdue work',
    body: missingScore,
  },
  'GET tasks/{id}/question-statistics': {
    summary: 'How the handed-in work did on each question, worst first',
    access: ['teacher', 'admin'],
    params: idParams,
    query: z.object({ classId: id.optional() }),
    response: listOf(questionStatistic),
  },
  'GET my/comments': {
    summary: "The teacher's own recent comments, the most used first",
    access: ['teacher'],
    response: listOf(z.string()),
  },
} as const satisfies Calls;
