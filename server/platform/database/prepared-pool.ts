import type { PostgresPool, PostgresPoolClient } from 'kysely';
import pg from 'pg';

import { readColumnsInCamelCase } from './casing';

export const MOST_STATEMENTS = 600;
// Beyond this it is a bulk insert, whose text changes with the number of rows.
const MOST_PARAMETERS = 60;

function preparing(client: pg.PoolClient): PostgresPoolClient {
  const names = new Map<string, string>();

  function query(text: string, values: unknown[]) {
    const worthIt = values.length > 0 && values.length <= MOST_PARAMETERS;
    if (worthIt && names.size < MOST_STATEMENTS && !names.has(text)) {
      names.set(text, `s${names.size}`);
    }
    return client.query({ name: names.get(text), text, values });
  }

  return {
    query: query as unknown as PostgresPoolClient['query'],
    // A full connection is replaced, so that rare statements cannot crowd out frequent ones.
    release: (broken) => client.release(broken || names.size === MOST_STATEMENTS),
  };
}

/** A pool whose connections parse and plan each statement once, and may be lost at any time. */
export function createPreparedPool(config: pg.PoolConfig): PostgresPool {
  const pool = new pg.Pool(config);
  const clients = new WeakMap<pg.PoolClient, PostgresPoolClient>();
  // A lost connection fails its query and leaves the pool; unheard, it would end the process.
  const ignore = () => {};
  pool.on('error', ignore).on('connect', (client) => client.on('error', ignore));
  pool.on('connect', readColumnsInCamelCase);

  return {
    async connect() {
      const client = await pool.connect();
      const prepared = clients.get(client) ?? preparing(client);
      clients.set(client, prepared);
      return prepared;
    },
    end: () => pool.end(),
  };
}
