import type { Calls } from './call';

export const groupCalls = {} as const satisfies Calls;
