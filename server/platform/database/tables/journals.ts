import type { MarkedBy, Period, Weights } from '@common/rules/journal-terms';
import type { Generated } from 'kysely';

import type { Instant, Json } from './columns';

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
}
