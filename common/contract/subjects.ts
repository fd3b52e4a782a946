import type { Calls } from './call';

export const subjectCalls = {} as const satisfies Calls;
