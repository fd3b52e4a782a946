import { type Compilable, type CompiledQuery, type RawBuilder, sql } from 'kysely';
import { LRUCache } from 'lru-cache';

import type { Actor, Context } from '../context';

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

const blank = <Value>(place: number) => sql<Value>`${new Slot(place)}`;

const choosesText = (part: unknown) =>
  typeof part === 'object' && part !== null && !Array.isArray(part);

/**
 * For the busiest queries, which take as long to build as to send. An argument that is an object,
 * such as a list's filters, chooses the text; any other is a blank. Callers with the same rights
 * and language share a text.
 */
export function statement<Parts extends object[], Row>(
  build: (ctx: SqlContext, ...parts: Parts) => Compilable<Row> | RawBuilder<Row>,
) {
  const texts = new LRUCache<string, CompiledQuery<Row>>({ max: MOST_TEXTS });

  return async ({ db, actor, language }: Context, ...given: Given<Parts>): Promise<Row[]> => {
    const { id, schoolId, roles, allSchools } = actor;
    const key = JSON.stringify([language, roles, allSchools, given.filter(choosesText)]);
    let text = texts.get(key);
    if (!text) {
      const anyone = { id: blank<number>(0), schoolId: blank<number>(1), roles, allSchools };
      const parts = given.map((part, index) => (choosesText(part) ? part : blank(2 + index)));
      text = build({ db, language, actor: anyone }, ...(parts as Parts)).compile(db);
      texts.set(key, text);
    }
    const values = [id, schoolId, ...given];
    const parameters = text.parameters.map((one) =>
      one instanceof Slot ? values[one.place] : one,
    );
    return (await db.executeQuery<Row>({ ...text, parameters })).rows;
  };
}

/** The server's clock. pg reads it when the query is sent, so a kept text never holds an old time. */
export const clock = (read = () => Date.now()) =>
  sql<string>`${{ toPostgres: () => new Date(read()).toISOString() }}::timestamptz`;
