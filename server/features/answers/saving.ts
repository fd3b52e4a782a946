import { isDeepStrictEqual } from 'node:util';

import type { AnswerSave } from '@common/contract/answers';
import { isClosed } from '@common/rules/task-status';
import { type Context, inTransaction } from '@server/platform/context';
import { refuseRequest } from '@server/platform/refusal';

import { claimUploads } from '../files/service';
import { changeResults, lockOwnResult, storedAutoScore } from '../results/ledger';
import { checkFileCount, checkTextLength } from '../tasks/limits';
import { refuse as refuseTask } from '../tasks/refusals';
import { refuse } from './refusals';
import * as queries from './saving-queries';

const LONG_TEXTS_IN_RESPONSES = 10;

function checkLimits(ctx: Context, { text, fileIds, responses = {} }: AnswerSave): void {
  checkTextLength(ctx, 'text', text);
  checkFileCount(ctx, fileIds);
  for (const [id, response] of Object.entries(responses)) {
    if (typeof response === 'string') checkTextLength(ctx, `responses.${id}`, response);
  }
  const longest = ctx.settings.limits.textCharacters * LONG_TEXTS_IN_RESPONSES;
  if (JSON.stringify(responses).length > longest) throw refuseRequest('request_too_large');
}

/** The answer's state if the save can go ahead, or its earlier reply if it is a repeat. */
async function admit(ctx: Context, taskId: number, save: AnswerSave) {
  const state = await queries.findSaveState(ctx, taskId);
  if (!state) throw refuseTask('task_not_found');
  const { revision, savedAt } = state;
  if (revision && savedAt && state.saveId === save.saveId) return { reply: { revision, savedAt } };
  if (state.handedInAt) throw refuse('already_handed_in');
  if (isClosed(state, Date.now())) throw refuse('task_closed');
  if ((revision ?? 0) !== save.revision) throw refuse('answer_changed');
  return { state };
}

/** The first save, other files and a book's new score reach beyond the answer's own row. */
function saveWithResult(ctx: Context, taskId: number, save: AnswerSave, state: queries.SaveState) {
  return inTransaction(ctx, async (ctx) => {
    const { result: row, scoring } = await lockOwnResult(ctx, taskId);
    const reply = await queries.writeAnswer(ctx, taskId, save);
    if (!reply) return undefined;
    if (save.fileIds) {
      const claim = { purpose: 'attachment', field: 'fileIds', held: state.fileIds } as const;
      await claimUploads(ctx, save.fileIds, claim);
      await queries.replaceFiles(ctx, taskId, save.fileIds);
    }
    const { bookScore = state.bookScore } = save;
    const set = {
      startedAt: row.startedAt ?? reply.savedAt,
      autoScore: storedAutoScore(scoring, { responses: {}, bookScore }, false),
      revision: row.revision,
    };
    await changeResults(ctx, [{ row, set }]);
    return reply;
  });
}

/**
 * A hand-in raises the answer's revision, so the usual save needs no lock: its one conditional
 * write either comes first or finds the revision gone.
 */
export async function saveAnswer(ctx: Context, taskId: number, sent: AnswerSave) {
  checkLimits(ctx, sent);
  const { reply, state } = await admit(ctx, taskId, sent);
  if (reply) return reply;
  const save = state.interactive ? sent : { ...sent, bookState: undefined, bookScore: undefined };
  const { fileIds = state.fileIds, bookScore = state.bookScore } = save;
  const staysInAnswer =
    state.startedAt && bookScore === state.bookScore && isDeepStrictEqual(fileIds, state.fileIds);
  const written = staysInAnswer
    ? await queries.writeAnswer(ctx, taskId, save)
    : await saveWithResult(ctx, taskId, save, state);
  // Whoever won the race may have been a twin of this very save.
  const outcome = written ?? (await admit(ctx, taskId, save)).reply;
  if (!outcome) throw refuse('answer_changed');
  return outcome;
}
