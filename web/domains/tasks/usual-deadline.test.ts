import { parseDate } from '@internationalized/date';
import { expect, it } from 'vitest';

import { usualDeadline } from './usual-deadline';

it.each([
  ['Thursday', '2027-01-14', '2027-01-15T18:59:00.000Z'],
  ['Friday', '2027-01-15', '2027-01-18T18:59:00.000Z'],
  ['Saturday', '2027-01-16', '2027-01-18T18:59:00.000Z'],
  ['Sunday', '2027-01-17', '2027-01-18T18:59:00.000Z'],
])('on a %s proposes the end of the next weekday', (_weekday, day, deadline) => {
  expect(usualDeadline('Asia/Almaty', parseDate(day))).toBe(deadline);
});
