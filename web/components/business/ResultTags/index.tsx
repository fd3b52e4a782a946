import type { ResultRow } from '@common/contract/results';
import { useTranslation } from 'react-i18next';

import { StatusTag } from '@/components/base/StatusTag';
import { useFormat } from '@/hooks/useFormat';

import { TaskStatusTag } from '../TaskStatusTag';

export function ResultTags({ row }: { row: ResultRow }) {
  const { t } = useTranslation('marking');
  const format = useFormat();
  const isAwaited = row.status !== 'completed' && !row.handedInAt;
  return (
    <div className="flex flex-wrap gap-1">
      <TaskStatusTag of={row} />
      {row.late && <StatusTag tone="danger">{t('tags.late')}</StatusTag>}
      {row.returned && <StatusTag tone="accent">{t('tags.returned')}</StatusTag>}
      {row.extended && isAwaited && (
        <StatusTag>{t('tags.until', { date: format.shortDate(row.deadline) })}</StatusTag>
      )}
      {row.moved && <StatusTag>{t('tags.moved')}</StatusTag>}
    </div>
  );
}
