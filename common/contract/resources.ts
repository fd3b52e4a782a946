import type { Calls } from './call';

export const resourceCalls = {} as const satisfies Calls;
