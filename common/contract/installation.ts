import * as z from 'zod';

import type { Calls } from './call';

export const installationCalls = {
  'GET health': {
    summary: 'Answers 200 while the server and its database work',
    access: 'public',
    response: z.object({ status: z.literal('ok') }),
  },
  'GET installation': {
    summary: 'What a visitor may know of this installation',
    access: 'public',
    response: z.object({
      version: z.string(),
      sampleAccounts: z
        .array(z.object({ login: z.string(), password: z.string(), caption: z.string() }))
        .describe('Empty, except in the demo.'),
      supportEmail: z.string().nullable(),
    }),
  },
} as const satisfies Calls;
