import type { Calls } from './call';

export const userCalls = {} as const satisfies Calls;
