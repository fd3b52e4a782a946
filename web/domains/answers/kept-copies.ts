import { accountDataNames } from '@/store/account-data';

export const copyName = (taskId: number, pageId: string) => `draft:${taskId}:${pageId}`;

export const keptCopyNames = (taskId?: number) =>
  accountDataNames(taskId ? copyName(taskId, '') : 'draft:');

export const tasksWithKeptCopies = () => [
  ...new Set(keptCopyNames().map((name) => Number(name.split(':')[1]))),
];
