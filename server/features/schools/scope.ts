import { type Actor, hasRole } from '@server/platform/context';
import type { SqlActor } from '@server/platform/database/statement';
import { refuseRequest } from '@server/platform/refusal';
import { sql, type SqlBool } from 'kysely';

/** A condition: the actor administers the school whose id is in this column. */
export function administersSchool(actor: SqlActor, schoolIdColumn: string) {
  if (!hasRole(actor, 'admin')) return sql<SqlBool>`false`;
  if (actor.allSchools) return sql<SqlBool>`true`;
  return sql<SqlBool>`${sql.ref(schoolIdColumn)} = ${actor.schoolId}`;
}

export function ensureAllSchools(actor: Actor): void {
  if (!actor.allSchools) throw refuseRequest('forbidden');
}
