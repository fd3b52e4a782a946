import type { Calls } from './call';

export const taskCalls = {} as const satisfies Calls;
