import type { Calls } from './call';

export const readingCalls = {} as const satisfies Calls;
