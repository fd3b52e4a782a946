import type { Calls } from './call';

export const bookCalls = {} as const satisfies Calls;
