import { resultCalls } from '@common/contract/results';
import { defineRoutes } from '@server/platform/http/route';

import {
  acceptAutoScores,
  excuseStudents,
  extendDeadlines,
  scoreMissingWork,
} from './class-actions';
import { markWork, returnForRework } from './marking';
import {
  getHandedInWork,
  getResult,
  listHistory,
  listOwnComments,
  listQuestionStatistics,
  listResults,
} from './service';

export const resultRoutes = defineRoutes(resultCalls, {
  'GET tasks/{id}/results': (ctx, { params }) => listResults(ctx, params.id),
  'GET tasks/{id}/results/{userId}': (ctx, { params }) => getResult(ctx, params.id, params.userId),
  'PUT tasks/{id}/results/{userId}': (ctx, { params, body }) =>
    markWork(ctx, params.id, params.userId, body),
  'POST tasks/{id}/results/{userId}/return': (ctx, { params, body }) =>
    returnForRework(ctx, params.id, params.userId, body),
  'GET tasks/{id}/results/{userId}/history': (ctx, { params }) =>
    listHistory(ctx, params.id, params.userId),
  'GET tasks/{id}/results/{userId}/history/{eventId}': (ctx, { params }) =>
    getHandedInWork(ctx, params.id, params.userId, params.eventId),
  'POST tasks/{id}/results/extend': (ctx, { params, body }) =>
    extendDeadlines(ctx, params.id, body),
  'POST tasks/{id}/results/excuse': (ctx, { params, body }) => excuseStudents(ctx, params.id, body),
  'POST tasks/{id}/results/accept': (ctx, { params, body }) =>
    acceptAutoScores(ctx, params.id, body.userIds),
  'POST tasks/{id}/results/score-missing': (ctx, { params, body }) =>
    scoreMissingWork(ctx, params.id, body),
  'GET tasks/{id}/question-statistics': (ctx, { params, query }) =>
    listQuestionStatistics(ctx, params.id, query.classId),
  'GET my/comments': listOwnComments,
});
