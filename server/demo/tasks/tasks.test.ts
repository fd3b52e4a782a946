import { listQuery } from '@common/contract/fields';
import { TASK_STATUSES } from '@common/rules/task-status';
import { listMyTasks } from '@server/features/answers/service';
import { getMe } from '@server/features/session/service';
import { listTasks } from '@server/features/tasks/service';
import { openTestApp } from '@server/testing/test-app';
import { expect, onTestFinished, test } from 'vitest';

import { createLibrary } from '../library';
import { createPeople } from '../people';
import { createTasks } from '.';

test('the sample school shows every status, and has work waiting to be marked', async () => {
  const app = await openTestApp();
  onTestFinished(() => app.close());
  const cast = await createPeople(app.platform);
  await createTasks(cast, await createLibrary(cast));

  const { teacher, student } = cast.accounts;
  expect((await getMe(teacher)).classes[0]).toEqual((await getMe(student)).classes[0]);

  const own = (await listMyTasks(student, listQuery.parse({}))).items;
  expect(new Set(own.map(({ status }) => status))).toEqual(new Set(TASK_STATUSES));
  expect(own.filter(({ returned }) => returned)).toHaveLength(1);

  const { items } = await listTasks(teacher, listQuery.parse({}));
  expect(items[0]?.counts.toMark).toBe(18);
  expect(new Set(items.map(({ state }) => state))).toEqual(
    new Set(['draft', 'scheduled', 'published']),
  );
}, 180_000);
