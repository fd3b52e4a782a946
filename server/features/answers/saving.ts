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

/** The answer's files if the save can go ahead, or its earlier reply if it is a repeat. */
async function admit(ctx: Context, taskId: number, save: AnswerSave) {
  const state = await queries.findSaveState(ctx, taskId);
  if (!state) throw refuseTask('task_not_found');
  const { revision, savedAt } = state;
  if (revision && savedAt && state.saveId === save.saveId) return { reply: { revision, savedAt } };
  if (state.handedInAt) throw refuse('already_handed_in');
  if (isClosed(state, Date.now())) throw refuse('task_closed');
  if ((revision ?? 0) !== save.revision) throw refuse('answer_changed');
  return { held: state.fileIds };
}

/** The first save, other files and a book's new score reach beyond the answer's own row. */
function saveWithResult(ctx: Context, taskId: number, save: AnswerSave, held: string[]) {
  return inTransaction(ctx, async (ctx) => {
    const { result: row, scoring } = await lockOwnResult(ctx, taskId);
    await queries.startAnswer(ctx, taskId);
    const [saved] = await queries.writeAnswer(ctx, taskId, JSON.stringify(save), {
      admitted: true,
    });
    if (!saved) return undefined;
    if (save.fileIds) {
      await claimUploads(ctx, save.fileIds, { purpose: 'attachment', field: 'fileIds', held });
      await queries.replaceFiles(ctx, taskId, save.fileIds);
    }
    const set = {
      startedAt: row.startedAt ?? saved.savedAt,
      autoScore: storedAutoScore(scoring, { responses: {}, bookScore: saved.bookScore }, false),
      revision: row.revision,
    };
    await changeResults(ctx, [{ row, set }]);
    return saved;
  });
}

/**
 * A hand-in raises the answer's revision, so a routine save needs no lock: its one conditional
 * write either comes first or finds the revision gone.
 */
export async function saveAnswer(ctx: Context, taskId: number, save: AnswerSave) {
  checkLimits(ctx, save);
  const [saved] = await queries.writeAnswer(ctx, taskId, JSON.stringify(save), { admitted: false });
  if (saved) return saved;
  const { reply, held } = await admit(ctx, taskId, save);
  if (reply) return reply;
  // Whoever won a race may have been a twin of this very save.
  const outcome =
    (await saveWithResult(ctx, taskId, save, held)) ?? (await admit(ctx, taskId, save)).reply;
  if (!outcome) throw refuse('answer_changed');
  return outcome;
}
