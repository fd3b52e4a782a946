import { type Role, ROLES } from '@common/rules/roles';

import { LIST_PARAMS, param, type UrlState } from '@/router/url-state';

export const PER_PAGE = 100;
export const STATUSES = ['unused', 'blocked', 'archived'] as const;

export const FILTERS = {
  ...LIST_PARAMS,
  schoolId: param.number(),
  classId: param.number(),
  role: param.oneOf(ROLES),
  status: param.oneOf(STATUSES),
};
type Filters = UrlState<typeof FILTERS>;

export const usersQuery = (filters: Filters, activeRole: Role) => ({
  ...filters,
  mine: activeRole === 'teacher',
  perPage: PER_PAGE,
});
