import * as z from 'zod';

import type { Calls } from './call';
import { id, idParams, listOf, listQuery, optionalText, requiredText, timestamp } from './fields';

export const DAYS_TO_ERASE = 30;

export const deletionRequestBody = z.object({
  login: requiredText(254).normalize('NFC').toLowerCase().describe('A username or an e-mail.'),
  contact: optionalText(200).describe('How the administrator can reach whoever asks.'),
  comment: optionalText(2000),
});
export type NewDeletionRequest = z.output<typeof deletionRequestBody>;

const deletionRequest = z.object({
  id: z.int(),
  login: z.string(),
  contact: z.string(),
  comment: z.string(),
  createdAt: timestamp,
  dueAt: timestamp,
  account: z
    .object({ id: z.int(), name: z.string() })
    .nullable()
    .describe('`null` when the login names no account.'),
});
export type DeletionRequest = z.output<typeof deletionRequest>;

export const deletionRequestCalls = {
  'POST deletion-requests': {
    summary: 'Ask for an account to be erased; the answer is the same for an unknown login',
    access: 'public',
    body: deletionRequestBody,
  },
  'GET deletion-requests': {
    summary: 'Open requests, the soonest due first',
    access: ['admin'],
    query: listQuery,
    response: listOf(deletionRequest),
  },
  'POST deletion-requests/{id}/erase': {
    summary: 'Confirm whose request it is, and erase that account for good',
    access: ['admin'],
    params: idParams,
    body: z.object({ userId: id }),
  },
  'DELETE deletion-requests/{id}': {
    summary: 'Decline a request; the account stays',
    access: ['admin'],
    params: idParams,
  },
} as const satisfies Calls;
