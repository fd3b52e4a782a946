import type { InputOf } from '@common/contract/api';
import type { Role } from '@common/rules/roles';

import { call } from '@/apis/client';

export const getStatistics = (role: Role, query: InputOf<'GET statistics'>['query']) =>
  call('GET statistics', { query: { ...query, wholeSchool: role === 'admin' } });
