import type { Resource } from '@common/contract/resources';

import { entryValues } from '../books/form-values';

export const resourceValues = (resource: Partial<Resource>) => ({
  ...entryValues(resource),
  users: resource.users ?? [],
  books: resource.books ?? [],
});
export type ResourceValues = ReturnType<typeof resourceValues>;

export const resourceInput = ({ users, books, ...values }: ResourceValues) => ({
  ...values,
  userIds: users.map(({ id }) => id),
  bookIds: books.map(({ id }) => id),
});
