import type { MarkedBy, Period, Weights } from '@common/rules/journal-terms';
import type { Generated } from 'kysely';

import type { CalendarDay, Instant, Json } from './columns';

export interface JournalTables {
  /** What is not set here has its default. */
  journalSettings: {
    groupId: number;
    markedBy: MarkedBy | null;
    weights: Json<Weights | null>;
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
