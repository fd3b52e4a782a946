import { PERIODS } from '@common/rules/journal-terms';
import type { Role } from '@common/rules/roles';

import { listGroups } from '@/domains/groups/calls';
import { getJournal } from '@/domains/journals/calls';
import type { Preload } from '@/router/preload';
import { LIST_PARAMS, param, readUrlState, type UrlState } from '@/router/url-state';

export const OPEN_JOURNAL = { group: param.number(), period: param.oneOf(PERIODS) };

export const FILTERS = {
  ...LIST_PARAMS,
  schoolId: param.number(),
  classId: param.number(),
  subjectId: param.number(),
  archived: param.flag(),
};

export const listJournals = (role: Role, filters: UrlState<typeof FILTERS>) =>
  listGroups({ ...filters, perPage: 50, mine: role === 'teacher' });

export const preload: Preload = ({ role, search }) => {
  const { group, period } = readUrlState(OPEN_JOURNAL, search);
  return [group ? getJournal(group, period) : listJournals(role, readUrlState(FILTERS, search))];
};
