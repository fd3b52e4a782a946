import { fromDate, toCalendarDate } from '@internationalized/date';
import fc from 'fast-check';
import { expect, it } from 'vitest';

import { dayIn, defaultQuarters, quarterOf, schoolYearOf } from './school-year';

it.each([
  ['2026-09-01', 2026, 1],
  ['2026-10-25', 2026, 1],
  ['2026-10-26', 2026, 2],
  ['2027-01-03', 2026, 3],
  ['2027-03-25', 2026, 4],
  ['2027-08-31', 2026, 4],
  ['2027-09-01', 2027, 1],
])('%s is in school year %i, quarter %i', (day, year, quarter) => {
  expect(schoolYearOf(day)).toBe(year);
  expect(quarterOf(day, defaultQuarters(year))).toBe(quarter);
});

it("takes the day in the school's time zone", () => {
  expect(dayIn('Asia/Almaty', '2027-01-15T18:59:59Z')).toBe('2027-01-15');
  expect(dayIn('Asia/Almaty', '2027-01-15T19:00:00Z')).toBe('2027-01-16');
});

it('names the day that the calendar names, in any zone', () => {
  const instants = fc.date({ min: new Date('1990'), max: new Date('2100'), noInvalidDate: true });
  fc.assert(
    fc.property(instants, fc.constantFrom(...Intl.supportedValuesOf('timeZone')), (at, zone) => {
      expect(dayIn(zone, at)).toBe(toCalendarDate(fromDate(at, zone)).toString());
    }),
  );
});
