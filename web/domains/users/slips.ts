import type { Slip, SlipsBody } from '@common/contract/users';

import { call } from '@/apis/client';
import { everyPage } from '@/apis/every-page';

import { listUsers } from './calls';

// Each password is hashed, so this many take a second or two.
const BATCH = 40;

const issue = async (body: SlipsBody) => (await call('POST password-slips', { body })).items;

export const issueClassSlips = (classId: number) => issue({ classId });

export async function issueSlips(userIds: number[], onProgress?: (share: number) => void) {
  const slips: Slip[] = [];
  for (let start = 0; start < userIds.length; start += BATCH) {
    onProgress?.(start / userIds.length);
    slips.push(...(await issue({ userIds: userIds.slice(start, start + BATCH) })));
  }
  return slips;
}

export async function issueTeacherSlips(schoolId: number | undefined) {
  const teachers = await everyPage((page) =>
    listUsers({ ...page, schoolId, role: 'teacher', status: 'unused' }),
  );
  return issueSlips(teachers.map(({ id }) => id));
}
