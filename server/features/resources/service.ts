import type {
  NewResource,
  Resource,
  ResourceQuery,
  ResourceType,
} from '@common/contract/resources';
import { type Context, inTransaction } from '@server/platform/context';
import { defineRefusals, refuseRequest } from '@server/platform/refusal';

import { refuse as refuseBook } from '../books/refusals';
import { checkEntry, entryKeys, inOrder } from '../catalogue/service';
import { claimMainFile, type FileRule } from '../files/service';
import { removeIfUnused } from '../files/sweep';
import * as queries from './queries';

const refuse = defineRefusals({
  resource_not_found: {
    status: 404,
    ru: 'Ресурс не найден',
    kk: 'Ресурс табылмады',
    en: 'Resource not found',
  },
  listed_user_not_found: {
    status: 404,
    ru: 'Пользователь из списка доступа не найден',
    kk: 'Рұқсат тізіміндегі пайдаланушы табылмады',
    en: 'A user on the access list was not found',
  },
});

type ResourceChange = Partial<NewResource>;

export const mayReadResourceFile: FileRule = (ctx, id) =>
  queries.isInOpenResource(ctx, 'fileId', id);
export const mayReadResourceCover: FileRule = (ctx, id) =>
  queries.isInOpenResource(ctx, 'coverId', id);

export const listResources = (ctx: Context, query: ResourceQuery) =>
  queries.listResources(ctx, query);

export async function getResourceFilters(ctx: Context) {
  return inOrder((await queries.findFilterValues(ctx)).values);
}

export async function getResource(ctx: Context, id: number): Promise<Resource> {
  const found = await queries.findResource(ctx, id);
  if (!found) throw refuse('resource_not_found');
  const { summary, ...details } = found;
  return { ...summary, ...details };
}

async function claimFile(ctx: Context, fileId: string): Promise<ResourceType> {
  const { kind } = await claimMainFile(ctx, fileId, 'resource');
  return kind === 'audio' || kind === 'video' ? kind : 'file';
}

async function setLinks(ctx: Context, id: number, links: ResourceChange): Promise<void> {
  if (links.userIds) {
    const userIds = [...new Set(links.userIds)];
    const found = await queries.findListableUsers(ctx, id, userIds);
    if (found.length < userIds.length) throw refuse('listed_user_not_found', { field: 'userIds' });
    await queries.replaceUsers(ctx.db, id, userIds);
  }
  if (links.bookIds) {
    const bookIds = [...new Set(links.bookIds)];
    const linked = await queries.replaceBooks(ctx, id, bookIds);
    if (linked < bookIds.length) throw refuseBook('book_not_found', { field: 'bookIds' });
  }
}

export function createResource(ctx: Context, { userIds, bookIds, ...fields }: NewResource) {
  return inTransaction(ctx, async (ctx) => {
    const type = await claimFile(ctx, fields.fileId);
    const schoolId = await checkEntry(ctx, fields);
    const same = await queries.findSameResource(ctx.db, { ...fields, schoolId });
    if (same) return changeResource(ctx, same.id, { ...fields, userIds, bookIds });

    const { id } = await queries.insertResource(ctx.db, {
      ...fields,
      ...entryKeys(fields),
      type,
      schoolId,
      ownerId: ctx.actor.id,
    });
    await setLinks(ctx, id, { userIds, bookIds });
    return getResource(ctx, id);
  });
}

async function lockEditable(ctx: Context, id: number) {
  const stored = await queries.lockResource(ctx, id);
  if (!stored) throw refuse('resource_not_found');
  if (!stored.canEdit) throw refuseRequest('forbidden');
  return stored;
}

export function changeResource(ctx: Context, id: number, change: ResourceChange) {
  const { userIds, bookIds, ...fields } = change;
  return inTransaction(ctx, async (ctx) => {
    const stored = await lockEditable(ctx, id);
    const changed = { ...stored, ...fields };
    await queries.updateResource(ctx.db, id, {
      ...fields,
      ...entryKeys(changed),
      ...(changed.fileId !== stored.fileId && { type: await claimFile(ctx, changed.fileId) }),
      schoolId: await checkEntry(ctx, fields, stored),
    });
    await setLinks(ctx, id, { userIds, bookIds });
    return getResource(ctx, id);
  });
}

export async function deleteResource(ctx: Context, id: number): Promise<void> {
  const { fileId, coverId } = await inTransaction(ctx, async (ctx) => {
    const stored = await lockEditable(ctx, id);
    await queries.deleteResource(ctx.db, id);
    return stored;
  });
  await removeIfUnused(ctx, [fileId, coverId]);
}
