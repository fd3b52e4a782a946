import type { CalendarDay } from './columns';

export interface StatisticsTables {
  activeDays: {
    userId: number;
    /** In the school's time zone. */
    day: CalendarDay;
    schoolId: number | null;
    minutes: number;
    /** The last five minutes counted, numbered from 1970. */
    lastInterval: number;
  };
  /** Written only by triggers on `results`. A task's counts in a group are the sum of its rows. */
  workCounts: {
    taskId: number;
    groupId: number;
    assigned: number;
    handedIn: number;
    marked: number;
  };
}
