import type { ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { percentOf } from '@common/rules/scores';
import { useTranslation } from 'react-i18next';

import { useFormat } from '@/hooks/useFormat';

export function Totals({ task, rows }: { task: Task; rows: ResultRow[] }) {
  const { t } = useTranslation('marking');
  const format = useFormat();
  const counted = rows.filter(({ excused }) => !excused);
  const outOfAll = (part: unknown[]) =>
    t('totals.outOf', { part: part.length, whole: counted.length });
  const scores = counted.flatMap(({ finalScore }) => finalScore ?? []);
  const sum = scores.length > 0 ? scores.reduce((sum, score) => sum + score) : null;
  const mean = percentOf(sum, scores.length * task.maxScore);

  const totals = [
    ...(task.needsHandIn
      ? [
          [t('totals.handedIn'), outOfAll(counted.filter(({ handedInAt }) => handedInAt))],
          [t('totals.toMark'), counted.filter(({ status }) => status === 'under_review').length],
        ]
      : [[t('totals.tickedOff'), outOfAll(counted.filter(({ tickedOffAt }) => tickedOffAt))]]),
    [t('totals.marked'), scores.length],
    [t('totals.mean'), mean === null ? '—' : format.percent(mean)],
  ];
  return (
    <dl className="framed grid grid-cols-2 gap-x-6 gap-y-3 px-4 py-3 sm:grid-cols-4">
      {totals.map(([label, value]) => (
        <div key={label}>
          <dt className="text-caption text-muted">{label}</dt>
          <dd className="text-lg font-semibold">{value}</dd>
        </div>
      ))}
    </dl>
  );
}
