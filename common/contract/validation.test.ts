import { expect, test } from 'vitest';
import * as z from 'zod';

import { newTask } from './tasks';
import { check } from './validation';

const task = { title: 'Essay', type: 'text', subjectId: 1, deadline: '2027-01-15T18:59:00Z' };

test.each(['2027-01-15T23:59+05:00', '2027-01-15T18:59Z', '2027-01-15T13:59:00.000000-05:00'])(
  '%s is 18:59 UTC',
  (deadline) =>
    expect(check(newTask, { ...task, deadline }, 'en')).toMatchObject({
      value: { deadline: '2027-01-15T18:59:00.000Z' },
    }),
);

test.each([
  [{ ...task, deadline: '2027-01-15T23:59:00' }, 'deadline', 'its offset'],
  [{ ...task, deadline: '15.01.2027' }, 'deadline', 'its offset'],
  [{ ...task, deadline: undefined }, 'deadline', 'Required field'],
  [{ ...task, type: 'quiz' }, 'type', 'Must be one of: text, book'],
  [{ ...task, type: undefined }, 'type', 'Required field'],
  [JSON.stringify(task), '', 'Content-Type: application/json'],
])('%j is told what to send instead', (input, field, advice) => {
  expect(check(newTask, input, 'en')).toEqual({
    ok: false,
    fields: { [field]: expect.stringContaining(advice) },
  });
});

test('a deadline is documented as a required date and time', () => {
  expect(z.toJSONSchema(newTask, { io: 'input' })).toMatchObject({
    properties: { deadline: { format: 'date-time' } },
    required: expect.arrayContaining(['deadline']),
  });
});
