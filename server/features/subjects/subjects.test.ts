import { openTestApp } from '@server/testing/test-app';
import { addPerson, addSchool } from '@server/testing/test-school';
import { expect, onTestFinished, test } from 'vitest';

test('an administrator of all schools keeps the list of subjects, and the others read it', async () => {
  const app = await openTestApp();
  onTestFinished(() => app.close());
  const { admin, teacher, subjectId } = await addSchool(app);
  const chief = await addPerson(app, null, ['admin'], { allSchools: true });
  const names = { ru: 'Шахматы', kk: 'Шахмат', en: 'Chess' };

  expect((await admin.send('POST', 'subjects', names)).status).toBe(403);
  const { id } = await chief.post('subjects', names);
  expect(
    (await chief.send('POST', 'subjects', { ru: 'а', kk: 'ә', en: 'CHESS' })).body.fields,
  ).toHaveProperty('en');
  await chief.patch(`subjects/${id}`, { kk: 'Шахмат ойыны' });
  const { body } = await teacher.send('GET', 'subjects?q=chess', undefined, {
    'accept-language': 'kk',
  });
  expect(body.items).toMatchObject([{ name: 'Шахмат ойыны', ru: 'Шахматы' }]);

  await chief.patch(`subjects/${subjectId}`, { archived: true });
  expect((await teacher.get('subjects')).items).not.toContainEqual(
    expect.objectContaining({ id: subjectId }),
  );
  expect((await teacher.get('subjects?archived=true')).items).toMatchObject([{ name: 'Algebra' }]);
  expect((await teacher.get('groups')).items).toMatchObject([{ subjectName: 'Algebra' }]);
});
