import type { Calls } from './call';

export const classListCalls = {} as const satisfies Calls;
