import type { PostgresPool, PostgresPoolClient } from 'kysely';
import pg from 'pg';

import { rowsInCamelCase } from './casing';

export const MOST_STATEMENTS = 600;
// Beyond this it is a bulk insert, whose text changes with the number of rows.
const MOST_PARAMETERS = 60;

function preparing(client: pg.PoolClient) {
  const names = new Map<string, string>();
  const isFull = () => names.size === MOST_STATEMENTS;
  return {
    isFull,
    async query(text: string, values: unknown[]) {
      const worthIt = values.length > 0 && values.length <= MOST_PARAMETERS;
      if (worthIt && !isFull() && !names.has(text)) names.set(text, `s${names.size}`);
      const answer = await client.query({ name: names.get(text), text, values, rowMode: 'array' });
      // A script of several statements, such as a migration, is answered with a list.
      if (Array.isArray(answer)) return { rows: [] };
      return { command: answer.command, rowCount: answer.rowCount, rows: rowsInCamelCase(answer) };
    },
    // A full connection is replaced, so that rare statements cannot crowd out frequent ones.
    release: (broken?: boolean) => client.release(broken || isFull()),
  };
}

type Connection = ReturnType<typeof preparing>;

/**
 * Hands the connection on as soon as a lone statement is sent, so that the database never waits for
 * the next one. A first statement with parameters cannot open a transaction. Any other, such as
 * `begin`, keeps the connection until it is released.
 */
function handingOn(first: Connection, connect: () => Promise<Connection>) {
  let held: Connection | undefined = first;
  let statements = 0;
  return {
    async query(text: string, values: unknown[]) {
      const connection = (held ??= await connect());
      const answer = connection.query(text, values);
      if (++statements === 1 && values.length > 0 && !connection.isFull()) {
        held = undefined;
        connection.release();
      }
      return answer;
    },
    release: (broken?: boolean) => held?.release(broken),
  };
}

/** A pool whose connections parse and plan each statement once, and may be lost at any time. */
export function createPreparedPool(config: pg.PoolConfig): PostgresPool {
  const pool = new pg.Pool(config);
  const clients = new WeakMap<pg.PoolClient, Connection>();
  // A lost connection fails its query and leaves the pool; unheard, it would end the process.
  const ignore = () => {};
  pool.on('error', ignore).on('connect', (client) => client.on('error', ignore));

  async function connect() {
    const client = await pool.connect();
    const connection = clients.get(client) ?? preparing(client);
    clients.set(client, connection);
    return connection;
  }

  return {
    async connect() {
      const connection = await connect();
      const client = config.pipeline ? handingOn(connection, connect) : connection;
      return client as unknown as PostgresPoolClient;
    },
    end: () => pool.end(),
  };
}
