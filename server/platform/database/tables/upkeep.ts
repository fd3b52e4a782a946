import type { Generated } from 'kysely';

import type { Instant, Json } from './columns';

export interface UpkeepTables {
  /** One row, whose id the files folder also holds. */
  installation: { id: string };
  jobs: {
    id: Generated<number>;
    name: string;
    payload: Json<unknown>;
    recurring: Generated<boolean>;
    /** While it runs, the end of its lease: the time at which another process takes it over. */
    runAt: Generated<Instant>;
    attempts: Generated<number>;
  };
  outbox: {
    id: Generated<number>;
    /** The account that the message is about; erasing it erases the message. */
    userId: number | null;
    recipient: string;
    subject: string;
    body: string;
    createdAt: Generated<Instant>;
    /** Set just before it is handed to the mail server. */
    sentAt: Instant | null;
    /** Why the last try failed. */
    problem: string | null;
  };
}
