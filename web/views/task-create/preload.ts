import { getNewTaskChoices } from '@/domains/tasks/calls';
import type { Preload } from '@/router/preload';
import { param, readUrlState } from '@/router/url-state';

/** Where "Set a task" was pressed, in file pages. */
export const SOURCE = { bookId: param.number(), pageFrom: param.number(), pageTo: param.number() };

export const preload: Preload = ({ search }) => [
  getNewTaskChoices(readUrlState(SOURCE, search).bookId),
];
