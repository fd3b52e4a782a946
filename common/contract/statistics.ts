import type { Calls } from './call';

export const statisticsCalls = {} as const satisfies Calls;
