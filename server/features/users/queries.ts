import type { Named } from '@common/contract/fields';
import type { SlipsBody, UserDetails, UsersQuery } from '@common/contract/users';
import { type Actor, hasRole } from '@server/platform/context';
import { isAnyOf, isoInstant, matchesWords } from '@server/platform/database/fragments';
import { listStatement } from '@server/platform/database/lists';
import { isMarked } from '@server/platform/database/marks';
import { type SqlActor, type SqlContext } from '@server/platform/database/statement';
import type { Database, Tables } from '@server/platform/database/tables';
import { type SelectQueryBuilder, sql, type SqlBool } from 'kysely';

import { classIdsOf, teachesGroup } from '../groups/scope';
import { administersSchool } from '../schools/scope';

const teacherClasses = sql<Named[] | null>`case when 'teacher' = any(roles) then (
  select json_agg(json_build_object('id', id, 'name', name) order by sort_key)
  from classes where id = any(array${classIdsOf(sql`users.id`)})) end`;

const presentClassId = sql<number | null>`(
  select class_id from class_members where user_id = users.id and left_at is null)`;

type Chosen = SelectQueryBuilder<Tables, 'users', object>;

// Without the offset, the planner would look each class up again for the join that follows.
const withClassIds = (db: Database, chosen: Chosen) =>
  db
    .selectFrom(chosen.selectAll().as('users'))
    .selectAll()
    .select(presentClassId.as('classId'))
    .offset(sql.lit(0));

/** The accounts are chosen first, so that those skipped on the way to a page cost no look-ups. */
const described = (db: Database, chosen: Chosen) =>
  db
    .selectFrom(withClassIds(db, chosen).as('users'))
    .leftJoin('schools', 'schools.id', 'users.schoolId')
    .leftJoin('classes', 'classes.id', 'classId')
    .select(['users.id', 'users.schoolId', 'lastName', 'firstName', 'patronymic', 'username'])
    .select(['email', 'roles', 'allSchools', 'lastSignInAt', 'classId'])
    .select([
      'schools.name as schoolName',
      'classes.name as className',
      teacherClasses.as('teacherClasses'),
      isMarked('blockedAt').as('blocked'),
      isMarked('users.archivedAt').as('archived'),
    ])
    .orderBy('users.sortKey')
    .orderBy('users.id');

const isUnused = sql<SqlBool>`(last_sign_in_at is null and must_change_password and blocked_at is null)`;

const studiesIn = (classId: number) => sql<SqlBool>`id in
  (select user_id from class_members where class_id = ${classId} and left_at is null)`;

function seenBy(actor: SqlActor, onlyAsTeacher = false) {
  if (hasRole(actor, 'admin') && !onlyAsTeacher) return administersSchool(actor, 'schoolId');
  return sql<SqlBool>`id in (
    select s.user_id from group_students s
    join teaching_groups g on g.id = s.group_id and g.archived_at is null
    where ${teachesGroup(actor, 'g.id')})`;
}

function filtered({ db, actor }: SqlContext, query: UsersQuery) {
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
  return users;
}

export const findUsers = listStatement(filtered, (page, { db }) =>
  described(db, page.orderBy('sortKey').orderBy('id')),
);

export function findUser(db: Database, actor: Actor, id: number) {
  const lastPasswordReset = sql<UserDetails['lastPasswordReset']>`(
    select json_build_object(
      'at', ${isoInstant(sql`reset_at`)}, 'by', issuer.last_name || ' ' || issuer.first_name)
    from password_resets r left join users issuer on issuer.id = r.reset_by
    where r.user_id = users.id order by r.id desc limit 1)`;
  const account = db
    .selectFrom('users')
    .where('id', '=', id)
    .$if(id !== actor.id, (user) => user.where(seenBy(actor)));
  return described(db, account)
    .select(lastPasswordReset.as('lastPasswordReset'))
    .executeTakeFirst();
}

export function findSlipAccounts(db: Database, actor: Actor, which: SlipsBody) {
  const accounts = db
    .selectFrom('users')
    .where(seenBy(actor))
    .where('classId' in which ? studiesIn(which.classId) : isAnyOf('id', which.userIds))
    .where('archivedAt', 'is', null);
  return described(db, accounts).select(isUnused.as('unused')).execute();
}

export type UserRow = Awaited<ReturnType<typeof findUsers>>['items'][number];
