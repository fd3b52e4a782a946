import { type ImportRow, ROW_STATUSES, type RowStatus } from '@common/contract/class-lists';
import { useTranslation } from 'react-i18next';

import { StatusTag } from '@/components/base/StatusTag';
import type { Tone } from '@/components/base/tones';

const TONES: Record<RowStatus, Tone> = {
  problem: 'danger',
  doubtful: 'warning',
  new: 'success',
  moved: 'info',
  changed: 'info',
  same: 'neutral',
  skipped: 'neutral',
};

export function RowStatusTag({ status, count }: { status: RowStatus; count?: number }) {
  const { t } = useTranslation('admin');
  return (
    <StatusTag tone={TONES[status]}>
      {[t(`import.status.${status}`), count].filter(Boolean).join(': ')}
    </StatusTag>
  );
}

export function StatusCounts({ rows }: { rows: ImportRow[] }) {
  return (
    <div role="status" className="flex flex-wrap gap-2">
      {ROW_STATUSES.map((status) => {
        const count = rows.filter((row) => row.status === status).length;
        return count > 0 && <RowStatusTag key={status} status={status} count={count} />;
      })}
    </div>
  );
}
