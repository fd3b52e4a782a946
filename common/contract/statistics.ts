import type { Calls } from './call';

export const statisticsCalls = {
  'POST statistics': {
    summary: 'Say that the app is open; any number of calls within five minutes count once',
    access: 'token',
  },
} as const satisfies Calls;
