import { listUsers } from '@/domains/users/calls';
import type { Preload } from '@/router/preload';
import { readUrlState } from '@/router/url-state';

import { FILTERS, usersQuery } from './filters';

export const preload: Preload = ({ search, role }) =>
  search.has('tab') ? [] : [listUsers(usersQuery(readUrlState(FILTERS, search), role))];
