import { listOwnJournals } from '@/domains/journals/calls';
import type { Preload } from '@/router/preload';
import { readUrlState } from '@/router/url-state';

export const QUARTER = {
  quarter: (text: string | null) => [1, 2, 3, 4].find((quarter) => String(quarter) === text),
};

export const preload: Preload = ({ search }) => [
  listOwnJournals(readUrlState(QUARTER, search).quarter),
];
