import type { Calls } from './call';

export const deletionRequestCalls = {} as const satisfies Calls;
