import type { NewTask, Task, TaskChange } from '@common/contract/tasks';
import type { TFunction } from 'i18next';

import { changeTask } from '@/domains/tasks/calls';
import { confirm } from '@/store/confirm';
import { type CallError, localFailure, toCallError } from '@/utils/call-error';

export type ScoreChoice = TaskChange['scores'];

/** Only what the teacher changed is sent, so the rest of a colleague's edit stays. */
export function changesIn(body: NewTask, saved: Record<string, unknown>): TaskChange {
  const changed = Object.entries(body).filter(
    ([field, value]) => JSON.stringify(value) !== JSON.stringify(saved[field]),
  );
  const change: TaskChange = Object.fromEntries(changed);
  const { groupIds, studentIds } = body;
  return change.groupIds || change.studentIds ? { ...change, groupIds, studentIds } : change;
}

interface Asking {
  t: TFunction<'tasks'>;
  askAboutScores: () => Promise<ScoreChoice>;
}

/** What the teacher says to a refusal that is a question; nothing if they back out. */
async function consentTo(error: CallError, { t, askAboutScores }: Asking) {
  const agrees = (title: string, message: string) =>
    confirm({ title, message, confirmLabel: t('saving.anyway') });
  switch (error.code) {
    case 'max_score_choice': {
      const scores = await askAboutScores();
      return scores && { scores };
    }
    case 'answers_affected':
      return (await agrees(t('saving.answersTitle'), error.message)) && { affectAnswers: true };
    case 'task_changed':
      return (
        (await agrees(t('saving.changedTitle'), t('saving.changedMessage'))) && {
          revision: undefined,
        }
      );
    default:
      throw error;
  }
}

export async function saveChanges(id: number, change: TaskChange, asking: Asking): Promise<Task> {
  try {
    return await changeTask(id, change);
  } catch (thrown) {
    const consent = await consentTo(toCallError(thrown), asking);
    if (!consent) throw localFailure('aborted');
    return saveChanges(id, { ...change, ...consent }, asking);
  }
}
