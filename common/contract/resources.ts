import * as z from 'zod';

import type { Calls } from './call';
import { entry, entryDetails, entryFields, entryFilters, entryQuery } from './catalogue';
import { id, idParams, listOf, named } from './fields';
import { fileId, storedFile } from './files';

const resourceType = z.enum(['file', 'audio', 'video']);
export type ResourceType = z.output<typeof resourceType>;

export const resourceSummary = entry.extend({ type: resourceType, file: storedFile });
export type ResourceSummary = z.output<typeof resourceSummary>;

const resource = resourceSummary.extend({
  ...entryDetails.shape,
  restricted: z.boolean().describe('Whether an access list limits who may open it.'),
  users: z.array(named).describe('The access list; empty for those who cannot edit it.'),
  books: z.array(named),
});
export type Resource = z.output<typeof resource>;

export const resourceFields = entryFields.extend({
  userIds: z.array(id).max(2000).optional().describe('When empty, the whole school may open it.'),
  bookIds: z.array(id).max(100).optional(),
});

const newResource = resourceFields.extend({ fileId });
export type NewResource = z.output<typeof newResource>;

const resourceQuery = entryQuery.extend({ type: resourceType.optional() });
export type ResourceQuery = z.output<typeof resourceQuery>;

export const resourceCalls = {
  'GET resources': {
    summary: 'The resources open to the caller, newest first',
    access: 'user',
    query: resourceQuery,
    response: listOf(resourceSummary),
  },
  'GET resources/filters': {
    summary: 'The values that the resource bank can be filtered by',
    access: 'user',
    response: entryFilters,
  },
  'POST resources': {
    summary: 'Add an uploaded file to the resource bank; its type follows from the file',
    access: ['teacher', 'admin'],
    body: newResource,
    response: resource,
  },
  'GET resources/{id}': {
    summary: 'A resource',
    access: 'user',
    params: idParams,
    response: resource,
  },
  'PATCH resources/{id}': {
    summary: 'Change the fields that are sent',
    access: ['teacher', 'admin'],
    params: idParams,
    body: newResource.partial(),
    response: resource,
  },
  'DELETE resources/{id}': {
    summary: 'Delete a resource with its file',
    access: ['teacher', 'admin'],
    params: idParams,
  },
} as const satisfies Calls;
