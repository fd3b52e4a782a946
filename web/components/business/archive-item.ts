import type { TFunction } from 'i18next';
import { Archive, ArchiveRestore } from 'lucide-react';

/** A menu's item that archives a record, or restores an archived one. */
export const archiveItem = (
  t: TFunction<['admin', 'common']>,
  archived: boolean,
  onAction: () => unknown,
) => ({
  label: t(archived ? 'restore' : 'archive'),
  icon: archived ? ArchiveRestore : Archive,
  onAction,
});
