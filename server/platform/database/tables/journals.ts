import type { MarkedBy, Period } from '@common/rules/journal-terms';
import type { Generated } from 'kysely';

import type { CalendarDay, Instant } from './columns';

export interface JournalTables {
  /** A journal with no row here has the defaults. */
  journalSettings: {
    groupId: number;
    markedBy: MarkedBy;
    formativeWeight: number;
    sectionWeight: number;
    quarterWeight: number;
  };
  confirmedMarks: {
    userId: number;
    schoolYear: number;
    subjectId: number;
    period: Period;
    mark: number;
    confirmedBy: number | null;
    confirmedAt: Generated<Instant>;
  };
  activeDays: {
    userId: number;
    /** In the school's time zone. */
    day: CalendarDay;
    schoolId: number | null;
    minutes: number;
    /** The last five minutes counted, numbered from 1970. */
    lastInterval: number;
  };
}
