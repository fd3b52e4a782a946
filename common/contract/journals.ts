import type { Calls } from './call';

export const journalCalls = {} as const satisfies Calls;
