import type { EntryFields, EntryFilters } from '@common/contract/catalogue';
import { PROBLEMS } from '@common/contract/validation';
import { searchText } from '@common/rules/search-text';
import { compareNames, sortKey } from '@common/rules/sort-key';
import type { Context } from '@server/platform/context';
import { defineRefusals, refuseRequest } from '@server/platform/refusal';

import { claimUploads } from '../files/service';
import { exists } from './queries';

const refuse = defineRefusals({ unknown_reference: { status: 400, ...PROBLEMS.invalid } });

interface Stored {
  schoolId: number | null;
  coverId: string | null;
}

/** Checks what a new or changed book or resource refers to, and gives the school it belongs to. */
export async function checkEntry(ctx: Context, fields: Partial<EntryFields>, stored?: Stored) {
  const { db, actor } = ctx;
  const { schoolId = (stored ?? actor).schoolId, subjectId, coverId } = fields;
  const isOwnSchool = schoolId !== null && schoolId === actor.schoolId;
  if (!isOwnSchool && !actor.allSchools) throw refuseRequest('forbidden', { field: 'schoolId' });

  if (schoolId && !isOwnSchool && !(await exists(db, 'schools', schoolId))) {
    throw refuse('unknown_reference', { field: 'schoolId' });
  }
  if (subjectId && !(await exists(db, 'subjects', subjectId))) {
    throw refuse('unknown_reference', { field: 'subjectId' });
  }
  if (coverId && coverId !== stored?.coverId) {
    await claimUploads(ctx, [coverId], { purpose: 'cover', field: 'coverId' });
  }
  return schoolId;
}

interface Described {
  title: string;
  authors?: string;
  publisher?: string;
  grade?: number | null;
}

export const entryKeys = ({ title, authors, publisher, grade }: Described) => ({
  searchText: searchText(title, authors, publisher, grade?.toString()),
  sortKey: sortKey(title, grade),
});

export const inOrder = (values: EntryFilters): EntryFilters => ({
  ...values,
  subjects: values.subjects.sort((first, second) => compareNames(first.name, second.name)),
  publishers: values.publishers.sort(compareNames),
});
