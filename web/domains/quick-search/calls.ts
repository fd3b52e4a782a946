import type { Role } from '@common/rules/roles';

import { call } from '@/apis/client';

const FEW = 5;

/** The first few books and tasks that match. */
export async function findAnywhere(q: string, role: Role) {
  const query = { q, perPage: FEW };
  const [books, tasks] = await Promise.all([
    call('GET books', { query }),
    role === 'student'
      ? call('GET my/tasks', { query })
      : call('GET tasks', { query: { ...query, wholeSchool: role === 'admin' } }),
  ]);
  return { q, books: books.items, tasks: tasks.items };
}
