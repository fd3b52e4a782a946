import type { Calls } from './call';

export const schoolCalls = {} as const satisfies Calls;
