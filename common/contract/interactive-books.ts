import type { Calls } from './call';

export const interactiveBookCalls = {} as const satisfies Calls;
