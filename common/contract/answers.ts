import type { Calls } from './call';

export const answerCalls = {} as const satisfies Calls;
