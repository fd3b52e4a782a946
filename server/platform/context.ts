import type { Language } from '@common/rules/language';
import type { Role } from '@common/rules/roles';
import type { FastifyBaseLogger } from 'fastify';

import { lostRace } from './database/faults';
import type { Database } from './database/tables';
import type { Settings } from './settings';

/** What all work needs, whoever asked for it. */
export interface Platform {
  db: Database;
  settings: Settings;
  log: FastifyBaseLogger;
}

/** The signed-in user. They may do what any of their roles allows. */
export interface Actor {
  id: number;
  schoolId: number | null;
  roles: Role[];
  /** Only an administrator has it, and a missing school never implies it. */
  allSchools: boolean;
}

export interface VisitorContext extends Platform {
  language: Language;
}

/** The first argument of every service function, so that a permission cannot be forgotten. */
export interface Context extends VisitorContext {
  actor: Actor;
}

export const hasRole = (actor: Pick<Actor, 'roles'>, role: Role) => actor.roles.includes(role);

/** Whether the actor manages this school; `null` stands for every school. */
export function administers(actor: Actor, schoolId: number | null): boolean {
  if (!hasRole(actor, 'admin')) return false;
  return actor.allSchools || (schoolId !== null && actor.schoolId === schoolId);
}

/**
 * Runs the work in one transaction, or joins the one already open. Use only the context that it
 * hands over: the embedded database has one connection, so the outer one would wait for itself.
 * For the same reason, never hash, render or stream inside. Work that loses a race with another
 * transaction runs again, so it must change nothing but the database.
 */
export function inTransaction<C extends Platform, Result>(
  ctx: C,
  work: (ctx: C) => Promise<Result>,
  retries = 2,
): Promise<Result> {
  if (ctx.db.isTransaction) return work(ctx);
  return ctx.db
    .transaction()
    .execute((db) => work({ ...ctx, db }))
    .catch((error: NodeJS.ErrnoException) => {
      if (retries > 0 && lostRace(error)) return inTransaction(ctx, work, retries - 1);
      throw error;
    });
}
