import type { Expectation } from './expectation';
import { libraryCalls } from './library-calls';
import { peopleCalls } from './people-calls';
import { taskCalls } from './task-calls';

export const EXPECTATIONS: Record<string, Expectation> = {
  ...libraryCalls,
  ...taskCalls,
  ...peopleCalls,
};
