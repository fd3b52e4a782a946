import type { Generated } from 'kysely';

import type { Instant, Json } from './columns';

export interface UpkeepTables {
  jobs: {
    id: Generated<number>;
    name: string;
    payload: Json<unknown>;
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
    sentAt: Instant | null;
  };
}
