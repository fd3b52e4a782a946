import { ROLES } from '@common/rules/roles';
import { fileForm } from '@server/testing/caller';
import { openTestApp } from '@server/testing/test-app';
import { addPerson, addSchool } from '@server/testing/test-school';
import { addTask } from '@server/testing/test-tasks';
import { afterAll, expect, test } from 'vitest';

import { send, signedIn } from './expectation';
import { EXPECTATIONS } from './expectations';
import { setScene } from './scene';

const app = await openTestApp();
afterAll(() => app.close());

test.each(['admin', 'teacher', 'student'] as const)(
  'no field of any call widens the rights of the %s',
  async (person) => {
    const scene = await setScene(app);
    const holders = app.db
      .selectFrom('users')
      .select('id')
      .where('allSchools', '=', true)
      .orderBy('id');
    const { id } = scene.people[person];
    const rights = async () => {
      const { roles, school, classes } = await (await signedIn(scene, person)).get('me');
      return { roles, school, classes, holders: await holders.execute() };
    };
    const before = await rights();
    const elsewhere = await (await signedIn(scene, 'outsideTeacher')).get('me');
    const claims = [
      { roles: ROLES },
      { allSchools: true, all_schools: true },
      { schoolId: elsewhere.school.id, classId: elsewhere.classes[0].id },
      { schoolId: null },
    ];

    for (const [name, [allowed, makeRequest]] of Object.entries(EXPECTATIONS)) {
      if (/^(GET|DELETE)/.test(name) || !allowed.includes(person)) continue;
      for (const claim of claims) {
        const caller = await signedIn(scene, person);
        const { params, query, body } = (await makeRequest?.(scene, caller)) ?? {};
        const { status } = await send(caller, name, {
          params: name.includes('users/{id}') ? { id } : params,
          query: { ...query, ...claim },
          body: body instanceof FormData ? body : { ...body, ...claim },
        });
        expect(status, name).toBeLessThan(500);
        expect(await rights(), name).toEqual(before);
      }
    }
  },
);

test('a student writes no score, deadline or other name into their result', async () => {
  const school = await addSchool(app);
  const { student } = school;
  const { id, deadline } = await addTask(school);
  const claim = {
    ...{ teacherScore: 10, autoScore: 10, finalScore: 10, bookScore: 1, excused: true },
    ...{ deadline: '2099-01-01T00:00:00Z', userId: school.classmate.id },
  };
  await student.put(`tasks/${id}/answer`, { ...claim, text: 'x = 2', revision: 0 });
  expect(await student.post(`tasks/${id}/answer/submit`, claim)).toMatchObject({
    ...{ status: 'under_review', autoScore: null, finalScore: null, deadline },
    answer: { text: 'x = 2' },
  });
});

test('a class list does not bring back an archived account with wider rights', async () => {
  const { admin, schoolId } = await addSchool(app);
  const archivedAt = new Date().toISOString();
  const name = { lastName: 'Тен', firstName: 'Ольга' };
  const { id } = await addPerson(app, schoolId, ['teacher', 'admin'], {
    ...name,
    archivedAt,
    allSchools: true,
  });
  const list = fileForm('a.csv', 'ФИО;Предмет;Класс\nТен Ольга;Физика;7А');
  expect((await admin.send('POST', 'users/import?doubtful=match', list)).body.code).toBe(
    'list_has_problems',
  );
  expect((await admin.get(`users/${id}`)).archived).toBe(true);
});
