import { ENTRY_PARAMS } from '@/domains/books/entry-params';
import { param, type UrlState } from '@/router/url-state';

export const SORTS = ['suggested', 'title', 'newest', 'read'] as const;
export const FILTERS = {
  ...ENTRY_PARAMS,
  sort: param.oneOf(SORTS, 'suggested'),
  archived: param.flag(),
};
export type Filters = UrlState<typeof FILTERS>;

export const BOOKS_PER_PAGE = 60;
export const HITS_PER_PAGE = 10;

export const shelfQuery = (filters: Filters) => ({ ...filters, perPage: BOOKS_PER_PAGE });
export const RECENT_QUERY = { sort: 'read', perPage: 3 } as const;

export const isNarrowed = ({ q, grade, subjectId, language, publisher, page }: Filters) =>
  Boolean(q || grade !== undefined || subjectId || language || publisher || page > 1);
