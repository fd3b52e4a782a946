import type { Named } from '@common/contract/fields';
import type { ResourceQuery } from '@common/contract/resources';
import type { Context } from '@server/platform/context';
import { isAnyOf, matchesWords } from '@server/platform/database/fragments';
import { listStatement } from '@server/platform/database/lists';
import type { SqlContext } from '@server/platform/database/statement';
import type { Database, Tables } from '@server/platform/database/tables';
import { type Insertable, sql, type SqlBool, type Updateable } from 'kysely';

import { bookIsOnShelfOf, bookIsOpenTo } from '../books/book-sql';
import {
  entryDetails,
  type EntryIdentity,
  filterValues,
  isEditableBy,
  isSameEntry,
  passesFilters,
} from '../catalogue/entry-sql';
import { teachesGroup } from '../groups/scope';
import { administersSchool } from '../schools/scope';
import { resourceIsOpenTo, resourceJson } from './resource-sql';

const openResources = ({ db, actor }: SqlContext) =>
  db.selectFrom('resources').where(resourceIsOpenTo(actor));

function soughtResources(ctx: SqlContext, { type, ...query }: ResourceQuery) {
  const matching = openResources(ctx)
    .where(passesFilters('resources', query))
    .where(matchesWords('searchText', query.q));
  return type ? matching.where('type', '=', type) : matching;
}

const findResources = listStatement(soughtResources, (page, { language }) =>
  page.select(resourceJson(language).as('resource')).orderBy('id', 'desc'),
);

export async function listResources(ctx: Context, query: ResourceQuery) {
  const { items, total } = await findResources(ctx, query);
  return { items: items.map(({ resource }) => resource), total };
}

export function findFilterValues(ctx: Context) {
  return openResources(ctx)
    .select(filterValues('resources', ctx.language))
    .executeTakeFirstOrThrow();
}

export function findResource(ctx: Context, id: number) {
  const { actor, language } = ctx;
  const users = sql<Named[]>`to_json(array(
    select json_build_object('id', users.id, 'name', last_name || ' ' || first_name)
    from resource_users join users on users.id = user_id
    where resource_id = resources.id and ${isEditableBy(actor, 'resources')}
    order by users.sort_key))`;
  const books = sql<Named[]>`to_json(array(
    select json_build_object('id', books.id, 'name', books.title)
    from book_resources join books on books.id = book_id
    where resource_id = resources.id and ${bookIsOnShelfOf(actor)} order by books.sort_key))`;
  return openResources(ctx)
    .select([resourceJson(language).as('summary'), 'restricted'])
    .select([users.as('users'), books.as('books')])
    .select(entryDetails(actor, 'resources'))
    .where('id', '=', id)
    .executeTakeFirst();
}

export async function isInOpenResource(ctx: Context, column: 'fileId' | 'coverId', fileId: string) {
  const resources = await openResources(ctx).select('id').where(column, '=', fileId).execute();
  return resources.length > 0;
}

export function findSameResource(db: Database, resource: EntryIdentity) {
  return db.selectFrom('resources').select('id').where(isSameEntry(resource)).executeTakeFirst();
}

export function insertResource(db: Database, resource: Insertable<Tables['resources']>) {
  return db.insertInto('resources').values(resource).returning('id').executeTakeFirstOrThrow();
}

export function lockResource(ctx: Context, id: number) {
  return openResources(ctx)
    .select(['title', 'publisher', 'grade', 'schoolId', 'fileId', 'coverId'])
    .select(isEditableBy(ctx.actor, 'resources').as('canEdit'))
    .where('id', '=', id)
    .forUpdate()
    .executeTakeFirst();
}

export function updateResource(db: Database, id: number, change: Updateable<Tables['resources']>) {
  return db.updateTable('resources').set(change).where('id', '=', id).execute();
}

export function deleteResource(db: Database, id: number) {
  return db.deleteFrom('resources').where('id', '=', id).execute();
}

/** Of the users, those whom the actor knows, or who are on the resource's list already. */
export function findListableUsers({ db, actor }: Context, resourceId: number, userIds: number[]) {
  return db
    .selectFrom('users')
    .select('id')
    .where(isAnyOf('id', userIds))
    .where(
      sql<SqlBool>`(id = ${actor.id} or ${administersSchool(actor, 'users.schoolId')}
        or id in (select user_id from resource_users where resource_id = ${resourceId})
        or id in (select user_id from group_students s where ${teachesGroup(actor, 's.groupId')}))`,
    )
    .forKeyShare()
    .execute();
}

export async function replaceUsers(db: Database, resourceId: number, userIds: number[]) {
  await db.deleteFrom('resourceUsers').where('resourceId', '=', resourceId).execute();
  await sql`insert into resource_users (resource_id, user_id)
    select ${resourceId}, unnest(${userIds}::integer[])`.execute(db);
  await updateResource(db, resourceId, { restricted: userIds.length > 0 });
}

/** Links to books that the actor is not shown stay. Gives how many of the books were found. */
export async function replaceBooks({ db, actor }: Context, resourceId: number, bookIds: number[]) {
  const books = db.selectFrom('books').select('id');
  await db
    .deleteFrom('bookResources')
    .where('resourceId', '=', resourceId)
    .where('bookId', 'in', books.where(bookIsOnShelfOf(actor)))
    .execute();
  const found = await books.where(bookIsOpenTo(actor)).where(isAnyOf('id', bookIds)).execute();
  await sql`insert into book_resources (resource_id, book_id)
    select ${resourceId}, unnest(${found.map(({ id }) => id)}::integer[])
    on conflict do nothing`.execute(db);
  return found.length;
}
