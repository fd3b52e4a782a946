import type { Kysely } from 'kysely';

import type { JournalTables } from './journals';
import type { LibraryTables } from './library';
import type { PeopleTables } from './people';
import type { ReadingTables } from './reading';
import type { SessionTables } from './session';
import type { StatisticsTables } from './statistics';
import type { TaskTables } from './tasks';
import type { UpkeepTables } from './upkeep';

export interface Tables
  extends
    PeopleTables,
    SessionTables,
    UpkeepTables,
    LibraryTables,
    ReadingTables,
    TaskTables,
    JournalTables,
    StatisticsTables {}

export type Database = Kysely<Tables>;
