import type { MyTask, MyTaskItem, MyTaskQuery, MyTaskSummary } from '@common/contract/answers';
import type { List } from '@common/contract/fields';
import type { Answer } from '@common/contract/results';
import { askedQuestion, isAnswered } from '@common/rules/asked-questions';
import type { Context } from '@server/platform/context';
import { merged } from '@server/platform/merged';

import type { FileRule } from '../files/service';
import { NO_ANSWER, withOwnStanding, workForStudent } from '../results/presenting';
import { refuse as refuseTask } from '../tasks/refusals';
import * as queries from './queries';

const JUST_MARKED_MS = 7 * 24 * 60 * 60 * 1000;
const SHOWN_IN_SUMMARY = 5;

export async function listMyTasks(ctx: Context, query: MyTaskQuery): Promise<List<MyTaskItem>> {
  const { items, total } = await queries.listOwnTasks(ctx, query);
  return { items: items.map(withOwnStanding), total };
}

const firstFew = (items: MyTaskItem[]) => ({
  items: items.slice(0, SHOWN_IN_SUMMARY),
  total: items.length,
});

export async function summariseMyTasks(ctx: Context): Promise<MyTaskSummary> {
  const since = new Date(Date.now() - JUST_MARKED_MS).toISOString();
  const items = (await queries.listToDoOrMarked(ctx, since)).map(withOwnStanding);
  const marked = items.flatMap(({ markedAt, ...item }) => (markedAt ? { ...item, markedAt } : []));
  return {
    due: firstFew(items.filter(({ markedAt, returned }) => !markedAt && !returned)),
    returned: firstFew(items.filter(({ returned }) => returned)),
    marked: firstFew(marked.sort((a, b) => Date.parse(b.markedAt) - Date.parse(a.markedAt))),
  };
}

export async function getMyTask(ctx: Context, taskId: number): Promise<MyTask> {
  const [row] = await queries.findOwnTask(ctx, taskId);
  if (!row) throw refuseTask('task_not_found');
  const result = workForStudent(row);
  return merged(row, {
    result,
    questions: row.questions.map(askedQuestion),
    removedQuestions: row.removedQuestions.filter(({ id }) =>
      isAnswered(result.answer.responses, id),
    ),
  });
}

export async function getOwnAnswer(ctx: Context, taskId: number): Promise<Answer> {
  const row = await queries.findOwnAnswer(ctx, taskId);
  if (!row) throw refuseTask('task_not_found');
  return row.answer ?? NO_ANSWER;
}

export const mayReadAnswerFile: FileRule = async (ctx, fileId) =>
  (await queries.findOverseenFile(ctx, fileId)) !== undefined;
