import type { Calls } from './call';

export const resultCalls = {} as const satisfies Calls;
