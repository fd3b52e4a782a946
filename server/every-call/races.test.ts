import { openTestApp } from '@server/testing/test-app';
import { addSchool } from '@server/testing/test-school';
import {
  addTask,
  inDays,
  QUIZ,
  QUIZ_RESPONSES,
  saveWork,
  taskBody,
} from '@server/testing/test-tasks';
import fc from 'fast-check';
import { sql } from 'kysely';
import { afterAll, expect, test } from 'vitest';

const app = await openTestApp();
afterAll(() => app.close());

async function thingsToDoAtOnce() {
  const school = await addSchool(app);
  const { admin, teacher, student, classmate, otherStudent, classId, groupId } = school;
  const { id } = await addTask(school, { questions: QUIZ });
  const task = `tasks/${id}`;
  const erased = await school.addStudent(classId);
  await teacher.patch(task, {});
  for (const one of [student, erased]) await saveWork(one, id, { responses: QUIZ_RESPONSES });
  const request = await app.db
    .insertInto('deletionRequests')
    .values({ userId: erased.id, login: '', contact: '', comment: '' })
    .returning('id')
    .executeTakeFirstOrThrow();

  return [
    () => student.send('POST', `${task}/answer/submit`),
    () => erased.send('POST', `${task}/answer/submit`),
    () => classmate.send('PUT', `${task}/answer`, { text: 'x', revision: 0 }),
    () => teacher.send('PUT', `${task}/results/${student.id}`, { teacherScore: 9 }),
    () => teacher.send('POST', `${task}/results/accept`),
    () => teacher.send('PATCH', task, { maxScore: 5, scores: 'scale', deadline: inDays(9) }),
    () => teacher.send('POST', 'tasks', taskBody(school)),
    () => teacher.send('POST', `${task}/copy`),
    () => admin.send('PATCH', `users/${classmate.id}`, { classId: school.otherClassId }),
    () => admin.send('PATCH', `users/${otherStudent.id}`, { classId }),
    () => admin.send('PATCH', `users/${student.id}`, { username: `renamed${student.id}` }),
    () => admin.send('PATCH', `groups/${groupId}`, { subgroup: '1', studentIds: [student.id] }),
    () => admin.send('POST', `deletion-requests/${request.id}/erase`, { userId: erased.id }),
  ];
}

const WRONG_STATES = sql`
  select 'above the maximum' as fault, task_id, user_id from results join tasks on id = task_id
  where greatest(auto_score, teacher_score, final_score) > max_score
  union all
  select 'has a task of a group that they left', task_id, user_id from results
  where not moved and (group_id, user_id) not in (select group_id, user_id from group_students)
  union all
  select 'lacks a task of their group', task_id, user_id
  from task_groups join group_students using (group_id)
  where (task_id, user_id) not in (select task_id, user_id from results)
  union all
  select 'is miscounted in the statistics', task_id, null from (
    select task_id, group_id, assigned, handed_in, marked from work_counts
    union all
    select task_id, group_id, -1, -num_nonnulls(coalesce(handed_in_at, ticked_off_at)),
      -num_nonnulls(final_score)
    from results where not excused) differences
  group by task_id, group_id having (sum(assigned), sum(handed_in), sum(marked)) <> (0, 0, 0)`;

test('work, marking, edits, moves and erasing at one moment end in a right state', async () => {
  const someOfThem = fc.shuffledSubarray([...Array(13).keys()], { minLength: 5 });
  await fc.assert(
    fc.asyncProperty(someOfThem, async (chosen) => {
      const things = await thingsToDoAtOnce();
      const replies = await Promise.all(chosen.map((index) => things[index]()));
      expect(replies.filter(({ status }) => status >= 500)).toEqual([]);
      expect((await WRONG_STATES.execute(app.db)).rows).toEqual([]);
    }),
    { numRuns: Number(process.env.FUZZ_RUNS ?? 20), endOnFailure: true },
  );
});
