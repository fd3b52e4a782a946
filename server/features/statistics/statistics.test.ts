import { openTestApp } from '@server/testing/test-app';
import { addSchool } from '@server/testing/test-school';
import { afterAll, expect, it } from 'vitest';

const app = await openTestApp();
afterAll(() => app.close());
const school = await addSchool(app);

it('records a ping of a signed-in user', async () => {
  expect((await app.visitor.send('POST', 'statistics')).status).toBe(401);
  expect((await school.student.send('POST', 'statistics')).status).toBe(204);
  const days = await app.db.selectFrom('activeDays').select(['userId', 'minutes']).execute();
  expect(days).toEqual([{ userId: school.student.id, minutes: 5 }]);
});
