import { isMarked } from '@server/platform/database/marks';
import type { Database } from '@server/platform/database/tables';
import { sql, type SqlBool } from 'kysely';

/** The school's accounts, and any other that holds one of these usernames or addresses. */
export function findKnownAccounts(
  db: Database,
  schoolId: number,
  usernames: string[],
  emails: string[],
) {
  return db
    .selectFrom('users')
    .leftJoin('classMembers as m', (join) =>
      join.onRef('m.userId', '=', 'users.id').on('m.leftAt', 'is', null),
    )
    .leftJoin('classes', 'classes.id', 'm.classId')
    .select(['users.id', 'users.schoolId', 'roles', 'allSchools', 'username', 'email'])
    .select(['lastName', 'firstName', 'patronymic', 'classes.name as className'])
    .select(isMarked('users.archivedAt').as('archived'))
    .where(
      sql<SqlBool>`users.id in (
        select id from users where school_id = ${schoolId}
        union select id from users join unnest(${usernames}::text[]) listed on username = listed
        union select id from users join unnest(${emails}::text[]) listed on email = listed)`,
    )
    .orderBy('users.id')
    .execute();
}

export type KnownAccount = Awaited<ReturnType<typeof findKnownAccounts>>[number];

/** Who teaches what now, to a whole class or a subgroup of it. */
export function findLessons(db: Database, schoolId: number) {
  return db
    .selectFrom('classes')
    .innerJoin('teachingGroups as g', 'g.classId', 'classes.id')
    .innerJoin('groupTeachers', 'groupId', 'g.id')
    .select(['userId', 'subjectId', 'classes.name as className'])
    .where('schoolId', '=', schoolId)
    .where('g.archivedAt', 'is', null)
    .execute();
}

/** Takes accounts out of the archive, and gives an address to those that have none. */
export function refreshAccounts(db: Database, accounts: { id: number; email: string | null }[]) {
  return sql`
    update users set archived_at = null, email = coalesce(users.email, listed.email)
    from json_to_recordset(${JSON.stringify(accounts)}) as listed (id int, email text)
    where users.id = listed.id`.execute(db);
}
