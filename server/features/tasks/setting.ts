import type { AskedQuestion, NewTask, Question, Task, TaskChange } from '@common/contract/tasks';
import { fileIdsIn } from '@common/rules/files';
import { hasPartsToMark } from '@common/rules/question-checking';
import { defaultMaxScore } from '@common/rules/scores';
import { searchText } from '@common/rules/search-text';
import { sameTimeDaysAhead } from '@common/rules/task-status';
import { type Context, inTransaction } from '@server/platform/context';

import { claimUploads } from '../files/service';
import { rescoreTask } from '../results/rescoring';
import { protectAnswers, removedQuestionsAfter } from './answer-protection';
import { assign, presentAudience } from './audience';
import { checkedBookPages, preparePages } from './book-pages';
import { checkFileCount, checkQuestionCount, checkTextLength } from './limits';
import { withMatchIds } from './match-ids';
import { isPublished, publicationTime } from './publishing';
import { refuse } from './refusals';
import { getTask } from './service';
import * as queries from './setting-queries';

const COPY_DUE_IN_DAYS = 7;

function checkLimits(ctx: Context, { instructions, fileIds, questions }: TaskChange): void {
  checkTextLength(ctx, 'instructions', instructions);
  checkFileCount(ctx, fileIds);
  checkQuestionCount(ctx, questions);
}

type Written = NewTask & {
  maxScore: number;
  questions: Question[];
  removedQuestions: AskedQuestion[];
};

function columnsOf({ descriptors = [], ...task }: Written) {
  return {
    title: task.title,
    searchText: searchText(task.title),
    type: task.type,
    kind: task.kind,
    subjectId: task.subjectId,
    maxScore: task.maxScore,
    deadline: task.deadline,
    quarter: task.quarter,
    publishAt: task.publishAt,
    needsHandIn: task.needsHandIn,
    closesAtDeadline: task.closesAtDeadline,
    keysReleased: task.keysReleased,
    bookId: task.bookId,
    pageFrom: task.pageFrom,
    pageTo: task.pageTo,
    link: task.link,
    instructions: task.instructions,
    questions: JSON.stringify(task.questions),
    removedQuestions: JSON.stringify(task.removedQuestions),
    descriptors: JSON.stringify(descriptors),
    hasPartsToMark: hasPartsToMark({ questions: task.questions, descriptors }),
  };
}

async function attachFiles(ctx: Context, id: number, task: Written, held: string[] = []) {
  const byField = {
    fileIds: task.fileIds ?? [],
    instructions: fileIdsIn(task.instructions ?? ''),
    questions: fileIdsIn(JSON.stringify([task.questions, task.removedQuestions])),
  };
  for (const [field, ids] of Object.entries(byField)) {
    await claimUploads(ctx, ids, { purpose: 'attachment', field, held });
  }
  const pictureIds = [...byField.instructions, ...byField.questions];
  await queries.replaceFiles(ctx.db, id, byField.fileIds, pictureIds);
}

async function checkSubject({ db }: Context, subjectId: number): Promise<void> {
  if (!(await queries.findSubject(db, subjectId))) {
    throw refuse('class_not_taught', { field: 'subjectId' });
  }
}

async function insertTask(ctx: Context, input: NewTask, original?: queries.LockedTask) {
  const { schoolId } = ctx.actor;
  if (schoolId === null) throw refuse('class_not_taught', { field: 'classIds' });
  await checkSubject(ctx, input.subjectId);
  const questions = withMatchIds(input.questions ?? []);
  const task = {
    ...input,
    ...(await checkedBookPages(ctx, { ...input, schoolId }, original?.bookId)),
    questions,
    removedQuestions: [],
    maxScore: input.maxScore ?? defaultMaxScore([...questions, ...(input.descriptors ?? [])]),
    quarter: input.quarter ?? null,
    publishAt: publicationTime(input),
  };
  const owners = { schoolId, authorId: ctx.actor.id };
  const { id } = await queries.insertTask(ctx.db, { ...columnsOf(task), ...owners });
  await assign(ctx, { ...task, id, schoolId }, input);
  await attachFiles(ctx, id, task, original?.heldFileIds);
  await preparePages(ctx, task);
  return id;
}

export async function createTask(ctx: Context, input: NewTask): Promise<Task> {
  checkLimits(ctx, input);
  return getTask(ctx, await inTransaction(ctx, (ctx) => insertTask(ctx, input)));
}

async function lockTask(ctx: Context, id: number): Promise<queries.LockedTask> {
  const task = await queries.lockTaughtTask(ctx, id);
  if (!task) throw refuse('task_not_found');
  return task;
}

/** Guards whatever takes the task away from its students for good. */
function checkCanWithdraw(task: queries.LockedTask, field?: string): void {
  if (task.hasWork) throw refuse('task_has_work', { field });
  if (task.shared) throw refuse('task_shared', { field });
}

function archiveTime(before: queries.LockedTask, archived = before.archivedAt !== null) {
  if (!archived) return null;
  if (before.shared && !before.archivedAt) throw refuse('task_shared');
  return before.archivedAt ?? new Date().toISOString();
}

export async function updateTask(ctx: Context, id: number, change: TaskChange): Promise<Task> {
  checkLimits(ctx, change);
  await inTransaction(ctx, async (ctx) => {
    const before = await lockTask(ctx, id);
    if ((change.revision ?? before.revision) !== before.revision) throw refuse('task_changed');
    const wanted = { ...before, ...change };
    const questions = withMatchIds(wanted.questions, before.questions);
    const task = {
      ...wanted,
      ...(await checkedBookPages(ctx, wanted, before.bookId)),
      questions,
      removedQuestions: removedQuestionsAfter(before, questions),
      publishAt: publicationTime(change, before),
    };
    if (isPublished(before) && !isPublished(task)) checkCanWithdraw(before, 'publishAt');
    if (task.subjectId !== before.subjectId) {
      checkCanWithdraw(before, 'subjectId');
      await checkSubject(ctx, task.subjectId);
    }
    await protectAnswers(ctx, before, task, change.affectAnswers);

    await queries.updateTask(ctx.db, id, {
      ...columnsOf(task),
      // A draft with no groups is open to its author alone.
      authorId: task.publishAt ? before.authorId : ctx.actor.id,
      archivedAt: archiveTime(before, change.archived),
      revision: before.revision + 1,
    });
    await assign(ctx, task, change, before);
    await attachFiles(ctx, id, task, before.heldFileIds);
    await rescoreTask(ctx, before, task, change.scores);
    await preparePages(ctx, task, before);
  });
  return getTask(ctx, id);
}

export async function copyTask(ctx: Context, id: number, deadline?: string): Promise<Task> {
  const copyId = await inTransaction(ctx, async (ctx) => {
    const original = await lockTask(ctx, id);
    const copy = {
      ...original,
      ...(await presentAudience(ctx, original)),
      deadline: deadline ?? sameTimeDaysAhead(original.deadline, COPY_DUE_IN_DAYS, Date.now()),
      quarter: null,
      keysReleased: false,
      draft: true,
    };
    return insertTask(ctx, copy, original);
  });
  return getTask(ctx, copyId);
}

export function deleteTask(ctx: Context, id: number): Promise<void> {
  return inTransaction(ctx, async (ctx) => {
    checkCanWithdraw(await lockTask(ctx, id));
    await queries.deleteTask(ctx.db, id);
  });
}
