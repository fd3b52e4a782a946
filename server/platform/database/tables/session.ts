import type { Generated } from 'kysely';

import type { Instant } from './columns';

export interface SessionTables {
  sessions: {
    tokenHash: string;
    userId: number;
    remembered: boolean;
    lastUsedAt: Generated<Instant>;
  };
  knownDevices: { deviceHash: string; userId: number; lastSignInAt: Generated<Instant> };
  allowances: { key: string; used: number; resetsAt: Instant };
  recoveryLinks: { tokenHash: string; userId: number; expiresAt: Instant };
  passwordResets: {
    id: Generated<number>;
    userId: number;
    /** `null` for a reset from the command line, or by someone since erased. */
    resetBy: number | null;
    resetAt: Generated<Instant>;
  };
}
