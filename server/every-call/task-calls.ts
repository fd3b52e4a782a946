import { inDays, saveWork, taskBody } from '@server/testing/test-tasks';

import {
  ANY_STAFF,
  ANY_TEACHER,
  EVERYONE,
  type Expectation,
  ITS_STAFF,
  STUDENTS,
} from './expectation';
import type { Person, Scene } from './scene';

const TEACHER: Person[] = ['teacher'];
const WORK_READERS: Person[] = ['student', ...ITS_STAFF];

const theWork = ({ handIn }: Scene) => ({ params: handIn });
const theJournal = ({ school }: Scene) => ({ params: { id: school.groupId } });

const onNewTask = (body?: object, fields?: object) => async (scene: Scene) => ({
  params: await scene.newTask(fields),
  body,
});

const onNewWork = (body: object) => async (scene: Scene) => {
  const params = await scene.newHandIn();
  return { params, body: { userIds: [params.userId], ...body } };
};

async function savedByBoth(scene: Scene) {
  const task = await scene.newTask();
  for (const person of STUDENTS) await saveWork(scene.people[person], task.id);
  return { params: task };
}

export const taskCalls = {
  'GET tasks': [
    ANY_STAFF,
    ({ school }) => ({ query: { classId: school.classId, wholeSchool: true } }),
  ],
  'POST tasks': [TEACHER, ({ school }) => ({ body: taskBody(school) })],
  'GET tasks/{id}': [ITS_STAFF, theWork],
  'PATCH tasks/{id}': [TEACHER, onNewWork({ link: 'example.kz' })],
  'POST tasks/{id}/copy': [TEACHER, theWork],
  'DELETE tasks/{id}': [TEACHER, onNewTask()],

  'GET my/tasks': [STUDENTS],
  'GET my/tasks/summary': [STUDENTS],
  'GET my/tasks/{id}': [STUDENTS, theWork],
  'GET tasks/{id}/answer': [STUDENTS, theWork],
  'PUT tasks/{id}/answer': [STUDENTS, onNewTask({ text: 'x = 2', revision: 0 })],
  'POST tasks/{id}/answer/submit': [STUDENTS, savedByBoth],
  'POST tasks/{id}/answer/take-back': [STUDENTS, savedByBoth],
  'PUT tasks/{id}/answer/done': [STUDENTS, onNewTask({ done: true }, { needsHandIn: false })],

  'GET tasks/{id}/results': [ITS_STAFF, theWork],
  'GET tasks/{id}/results/{userId}': [WORK_READERS, theWork],
  'GET tasks/{id}/results/{userId}/history': [WORK_READERS, theWork],
  'GET tasks/{id}/results/{userId}/history/{eventId}': [
    WORK_READERS,
    async ({ handIn, people }) => {
      const { items } = await people.teacher.get(
        `tasks/${handIn.id}/results/${handIn.userId}/history`,
      );
      return { params: { ...handIn, eventId: items[0].id } };
    },
  ],
  'PUT tasks/{id}/results/{userId}': [TEACHER, onNewWork({ teacherScore: 7 })],
  'POST tasks/{id}/results/{userId}/return': [TEACHER, onNewWork({ deadline: inDays(5) })],
  'POST tasks/{id}/results/extend': [TEACHER, onNewWork({ deadline: inDays(5) })],
  'POST tasks/{id}/results/excuse': [TEACHER, onNewWork({})],
  'POST tasks/{id}/results/accept': [TEACHER, onNewWork({})],
  'POST tasks/{id}/results/score-missing': [TEACHER, onNewWork({ teacherScore: 0 })],
  'GET tasks/{id}/question-statistics': [ITS_STAFF, theWork],
  'GET my/comments': [ANY_TEACHER],

  'GET journals/{id}': [ITS_STAFF, theJournal],
  'GET journals/{id}/export': [ITS_STAFF, theJournal],
  'PATCH journals/{id}': [
    TEACHER,
    (scene) => ({ ...theJournal(scene), body: { markedBy: 'quarter' } }),
  ],
  'PUT journals/{id}/marks': [
    TEACHER,
    (scene) => ({
      ...theJournal(scene),
      body: { period: 'year', marks: [{ userId: scene.people.student.id, mark: 5 }] },
    }),
  ],
  'GET my/journals': [STUDENTS],

  'POST statistics': [EVERYONE],
  'GET statistics': [ANY_STAFF, () => ({ query: { wholeSchool: true } })],
} satisfies Record<string, Expectation>;
