import { getBookFilters, listBooks } from '@/domains/books/calls';
import { preloadTaskStrip } from '@/domains/tasks/calls';
import type { Preload } from '@/router/preload';
import { readUrlState } from '@/router/url-state';

import { FILTERS, RECENT_QUERY, shelfQuery } from './filters';

export const preload: Preload = ({ search, role }) => [
  listBooks(shelfQuery(readUrlState(FILTERS, search))),
  listBooks(RECENT_QUERY),
  getBookFilters(),
  preloadTaskStrip(role),
];
