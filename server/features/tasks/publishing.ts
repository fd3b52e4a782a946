import type { TaskChange } from '@common/contract/tasks';

interface Publication {
  publishAt: string | null;
}

export const isPublished = ({ publishAt }: Publication) =>
  publishAt !== null && Date.parse(publishAt) <= Date.now();

/** When the task reaches its students, or `null` for a draft. */
export function publicationTime(
  { draft, publishAt }: Pick<TaskChange, 'draft' | 'publishAt'>,
  before?: Publication,
): string | null {
  if (draft ?? (before?.publishAt === null && !publishAt)) return null;
  const wanted = publishAt === undefined ? before?.publishAt : publishAt;
  if (wanted && !isPublished({ publishAt: wanted })) return wanted;
  return before && isPublished(before) ? before.publishAt : new Date().toISOString();
}
