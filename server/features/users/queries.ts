import type { Named } from '@common/contract/fields';
import type { SlipsBody, UserDetails, UsersQuery } from '@common/contract/users';
import { type Actor, hasRole } from '@server/platform/context';
import { isAnyOf, isoInstant, matchesWords, paginate } from '@server/platform/database/fragments';
import { isMarked } from '@server/platform/database/marks';
import type { Database } from '@server/platform/database/tables';
import { sql, type SqlBool } from 'kysely';

import { classIdsOf, teachesGroup } from '../groups/scope';
import { administersSchool } from '../schools/scope';

const COLUMNS = [
  'id',
  'schoolId',
  'lastName',
  'firstName',
  'patronymic',
  'username',
  'email',
  'roles',
  'allSchools',
  'lastSignInAt',
  isMarked('blockedAt').as('blocked'),
  isMarked('archivedAt').as('archived'),
  sql<string | null>`(select name from schools where id = users.school_id)`.as('schoolName'),
  sql<Named | null>`(
    select json_build_object('id', c.id, 'name', c.name)
    from class_members m join classes c on c.id = m.class_id
    where m.user_id = users.id and m.left_at is null)`.as('studiesIn'),
  sql<Named[] | null>`case when 'teacher' = any(roles) then (
    select json_agg(json_build_object('id', id, 'name', name) order by sort_key)
    from classes where id = any(array${classIdsOf(sql`users.id`)})) end`.as('teacherClasses'),
] as const;

const isUnused = sql<SqlBool>`(last_sign_in_at is null and must_change_password and blocked_at is null)`;

const studiesIn = (classId: number) => sql<SqlBool>`id in
  (select user_id from class_members where class_id = ${classId} and left_at is null)`;

function seenBy(actor: Actor, onlyAsTeacher = false) {
  if (hasRole(actor, 'admin') && !onlyAsTeacher) return administersSchool(actor, 'schoolId');
  return sql<SqlBool>`id in (
    select s.user_id from group_students s
    join teaching_groups g on g.id = s.group_id and g.archived_at is null
    where ${teachesGroup(actor, 'g.id')})`;
}

export function findUsers(db: Database, actor: Actor, query: UsersQuery) {
  let users = db
    .selectFrom('users')
    .where(seenBy(actor, query.mine))
    .where('archivedAt', query.status === 'archived' ? 'is not' : 'is', null);
  if (query.status === 'blocked') users = users.where('blockedAt', 'is not', null);
  if (query.status === 'unused') users = users.where(isUnused);
  if (query.schoolId) users = users.where('schoolId', '=', query.schoolId);
  if (query.classId) users = users.where(studiesIn(query.classId));
  if (query.role) users = users.where(sql<SqlBool>`${query.role} = any(roles)`);
  if (query.q.includes('@')) users = users.where('email', '^@', query.q.toLowerCase());
  else if (query.q) users = users.where(matchesWords('searchText', query.q));
  // The page is cut first, so that rows skipped on the way to it cost no look-ups.
  return paginate(users, query, (page) =>
    db
      .selectFrom('users')
      .select(COLUMNS)
      .where(sql<SqlBool>`id = any(array${page.select('id').orderBy('sortKey').orderBy('id')})`)
      .orderBy('sortKey')
      .orderBy('id'),
  );
}

export function findUser(db: Database, actor: Actor, id: number) {
  const lastPasswordReset = sql<UserDetails['lastPasswordReset']>`(
    select json_build_object(
      'at', ${isoInstant(sql`reset_at`)}, 'by', issuer.last_name || ' ' || issuer.first_name)
    from password_resets r left join users issuer on issuer.id = r.reset_by
    where r.user_id = users.id order by r.id desc limit 1)`;
  return db
    .selectFrom('users')
    .select(COLUMNS)
    .select(lastPasswordReset.as('lastPasswordReset'))
    .where('id', '=', id)
    .$if(id !== actor.id, (user) => user.where(seenBy(actor)))
    .executeTakeFirst();
}

export function findSlipAccounts(db: Database, actor: Actor, which: SlipsBody) {
  return db
    .selectFrom('users')
    .select(COLUMNS)
    .select(isUnused.as('unused'))
    .where(seenBy(actor))
    .where('classId' in which ? studiesIn(which.classId) : isAnyOf('id', which.userIds))
    .where('archivedAt', 'is', null)
    .orderBy('sortKey')
    .execute();
}

export type UserRow = Awaited<ReturnType<typeof findUsers>>['items'][number];
