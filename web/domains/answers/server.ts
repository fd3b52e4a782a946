import { uploadFile } from '../files/calls';
import { getMyTask, saveAnswer, submitAnswer } from './calls';
import type { AnswerServer } from './saving/ports';

// A weak link more often goes silent than fails, so no call waits for ever.
const PATIENCE_MS = 15_000;
const SLOWEST_CHARACTERS_A_MS = 2;
const STALLED_UPLOAD_MS = 90_000;

const upload: AnswerServer['upload'] = async (file, { signal, onProgress }) => {
  const attempt = new AbortController();
  const giveUp = () => attempt.abort();
  signal.addEventListener('abort', giveUp);
  let stall = setTimeout(giveUp, signal.aborted ? 0 : STALLED_UPLOAD_MS);
  try {
    return await uploadFile('attachment', file, {
      signal: attempt.signal,
      onProgress(share) {
        clearTimeout(stall);
        stall = setTimeout(giveUp, STALLED_UPLOAD_MS);
        onProgress(share);
      },
    });
  } finally {
    clearTimeout(stall);
  }
};

export const serverFor = (taskId: number): AnswerServer => ({
  load: () => getMyTask(taskId),
  save: (body) =>
    saveAnswer(
      taskId,
      body,
      PATIENCE_MS + Math.ceil(JSON.stringify(body).length / SLOWEST_CHARACTERS_A_MS),
    ),
  submit: (revision) => submitAnswer(taskId, revision, PATIENCE_MS),
  upload,
});
