import { type Compilable, type CompiledQuery, type RawBuilder, sql } from 'kysely';
import { LRUCache } from 'lru-cache';

import type { Actor, Context } from '../context';
import type { Database } from './tables';

const MOST_TEXTS = 100;

/** Stands in a statement for a value that each call gives. It can only be put into SQL. */
export type Blank<Value> = RawBuilder<Value>;

/** The actor as SQL needs them. Their rights choose the text, and their ids may be blanks. */
export interface SqlActor extends Pick<Actor, 'roles' | 'allSchools'> {
  id: number | Blank<number>;
  schoolId: number | null | Blank<number | null>;
}

export interface SqlContext extends Pick<Context, 'db' | 'language'> {
  actor: SqlActor;
}

type Given<Parts> = {
  [Place in keyof Parts]: Parts[Place] extends Blank<infer Value> ? Value : Parts[Place];
};

class Slot {
  constructor(readonly place: number) {}
}

const blank = (place: number) => sql`${new Slot(place)}`;

const choosesText = (part: unknown) =>
  typeof part === 'object' && part !== null && !Array.isArray(part);

type Built<Row> = Compilable<Row> | RawBuilder<Row>;

/**
 * For the busiest queries, which take as long to build as to send. An argument that is an object,
 * such as a list's filters, chooses the text; any other is a blank.
 */
export function plainStatement<Parts extends object[], Row>(
  build: (db: Database, ...parts: Parts) => Built<Row>,
) {
  const texts = new LRUCache<string, CompiledQuery<Row>>({ max: MOST_TEXTS });

  return async (db: Database, ...given: Given<Parts>): Promise<Row[]> => {
    const key = JSON.stringify(given.filter(choosesText));
    let text = texts.get(key);
    if (!text) {
      const parts = given.map((part, place) => (choosesText(part) ? part : blank(place)));
      text = build(db, ...(parts as Parts)).compile(db);
      texts.set(key, text);
    }
    const parameters = text.parameters.map((one) => (one instanceof Slot ? given[one.place] : one));
    return (await db.executeQuery<Row>({ ...text, parameters })).rows;
  };
}

type Rights = Pick<Actor, 'roles' | 'allSchools'> & Pick<Context, 'language'>;
type Caller = [Rights, id: Blank<number>, schoolId: Blank<number | null>];

/** A `plainStatement` that knows its caller. Those with the same rights and language share a text. */
export function statement<Parts extends object[], Row>(
  build: (ctx: SqlContext, ...parts: Parts) => Built<Row>,
) {
  const run = plainStatement<[...Caller, ...Blank<unknown>[]], Row>(
    (db, { language, ...rights }, id, schoolId, ...parts) =>
      build({ db, language, actor: { ...rights, id, schoolId } }, ...(parts as Parts)),
  );
  return ({ db, actor, language }: Context, ...given: Given<Parts>) => {
    const { id, schoolId, roles, allSchools } = actor;
    return run(db, { language, roles, allSchools }, id, schoolId, ...given);
  };
}

/** The server's clock. pg reads it when the query is sent, so a kept text never holds an old time. */
export const clock = (read = () => Date.now()) =>
  sql<string>`${{ toPostgres: () => new Date(read()).toISOString() }}::timestamptz`;
