import assert from 'node:assert/strict';

import { fileForm } from '../testing/caller';
import type { Lesson } from '../testing/task-flow';
import { addTask } from '../testing/test-tasks';

const SAVES = 3;

/** What the server has confirmed of one task. It may hold one step more, whose reply was lost. */
export interface Homework {
  taskId: number;
  fileIds: string[];
  saves: number;
  handedIn: boolean;
  marked: boolean;
}

const draft = (taskId: number, save: number) => `Жауап ${taskId}.${save};`.repeat(save * 200);
const attachment = (taskId: number, place: number) => `${taskId}.${place}\n`.repeat(30_000);
const score = (taskId: number) => (taskId % 21) / 2;

export const confirmedWrites = ({ fileIds, saves, handedIn, marked }: Homework) =>
  1 + fileIds.length + saves + Number(handedIn) + Number(marked);

/** Sets, answers, hands in and marks one task, noting each step only once it is confirmed. */
export async function doHomework(lesson: Lesson, ledger: Homework[]): Promise<void> {
  const { teacher, student, studentId } = lesson;
  const { id: taskId } = await addTask(lesson);
  const done: Homework = { taskId, fileIds: [], saves: 0, handedIn: false, marked: false };
  ledger.push(done);

  let revision = 0;
  for (; done.saves < SAVES; done.saves += 1) {
    const file = fileForm('work.txt', attachment(taskId, done.saves));
    done.fileIds.push((await student.post('files?purpose=attachment', file)).id);
    const work = { text: draft(taskId, done.saves + 1), fileIds: done.fileIds, revision };
    ({ revision } = await student.put(`tasks/${taskId}/answer`, work));
  }
  await student.post(`tasks/${taskId}/answer/submit`, { revision });
  done.handedIn = true;
  await teacher.put(`tasks/${taskId}/results/${studentId}`, { teacherScore: score(taskId) });
  done.marked = true;
}

export async function checkHomework({ student, studentId }: Lesson, done: Homework) {
  const { taskId } = done;
  const result = await student.get(`tasks/${taskId}/results/${studentId}`);
  const attached = result.answer.files.map(({ id }: { id: string }) => id);
  assert.ok(attached.length >= done.saves, `Task ${taskId} lost a save`);
  assert.deepEqual(attached, done.fileIds.slice(0, attached.length));
  assert.equal(
    result.answer.text,
    draft(taskId, attached.length),
    `Task ${taskId} has half a save`,
  );
  if (done.handedIn) assert.ok(result.handedInAt, `Task ${taskId} lost its hand-in`);
  if (done.marked) assert.equal(result.finalScore, score(taskId), `Task ${taskId} lost its mark`);
  for (const [place, fileId] of done.fileIds.entries()) {
    const content = String(await student.get(`files/${fileId}`));
    assert.equal(content, attachment(taskId, place), `File ${fileId} changed`);
  }
}
