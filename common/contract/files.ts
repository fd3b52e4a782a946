import type { Calls } from './call';

export const fileCalls = {} as const satisfies Calls;
