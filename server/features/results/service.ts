import type { List } from '@common/contract/fields';
import type {
  QuestionStatistic,
  Result,
  ResultEvent,
  ResultRow,
  Work,
} from '@common/contract/results';
import type { Context } from '@server/platform/context';

import { refuse as refuseTask } from '../tasks/refusals';
import { withAcceptance, withStanding, workForStudent, workForTeacher } from './presenting';
import * as queries from './queries';
import { questionStatistics } from './question-statistics';
import { refuse } from './refusals';

const wholeList = <Item>(items: Item[]): List<Item> => ({ items, total: items.length });

async function getOverseenTask(ctx: Context, taskId: number) {
  const task = await queries.findOverseenTask(ctx, taskId);
  if (!task) throw refuseTask('task_not_found');
  return task;
}

export async function listResults(ctx: Context, taskId: number): Promise<List<ResultRow>> {
  const rows = await queries.listResults(ctx, taskId);
  if (rows.length === 0) await getOverseenTask(ctx, taskId);
  return wholeList(rows.map(withAcceptance).map(withStanding));
}

export async function getResult(ctx: Context, taskId: number, userId: number): Promise<Result> {
  const [row] = (await queries.findResult(ctx, taskId, userId)).map(withAcceptance);
  if (!row) throw refuse('result_not_found');
  return userId === ctx.actor.id ? workForStudent(row) : workForTeacher(row);
}

export async function listHistory(
  ctx: Context,
  taskId: number,
  userId: number,
): Promise<List<ResultEvent>> {
  const events = await queries.listEvents(ctx, taskId, userId);
  if (!events) throw refuse('result_not_found');
  return wholeList(events);
}

export async function getHandedInWork(
  ctx: Context,
  taskId: number,
  userId: number,
  eventId: number,
): Promise<Work> {
  const event = await queries.findHandIn(ctx, taskId, userId, eventId);
  if (!event?.work) throw refuse('result_not_found');
  return event.work;
}

export async function listQuestionStatistics(
  ctx: Context,
  taskId: number,
  classId?: number,
): Promise<List<QuestionStatistic>> {
  const { questions } = await getOverseenTask(ctx, taskId);
  const works = await queries.listHandedInResponses(ctx, taskId, classId);
  return wholeList(questionStatistics(questions, works));
}

export async function listOwnComments(ctx: Context): Promise<List<string>> {
  return wholeList((await queries.listComments(ctx)).map(({ comment }) => comment));
}
