import { getDayOfWeek, Time, toCalendarDateTime, today } from '@internationalized/date';

const FRIDAY = 4;

/** The end of the next weekday at the school. */
export function usualDeadline(timeZone: string, from = today(timeZone)): string {
  const weekday = getDayOfWeek(from, 'en', 'mon');
  const day = from.add({ days: weekday < FRIDAY ? 1 : 7 - weekday });
  return toCalendarDateTime(day, new Time(23, 59)).toDate(timeZone).toISOString();
}
