import type { List } from '@common/contract/fields';
import type { ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { useMemoizedFn } from 'ahooks';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { RecordTable } from '@/components/base/RecordTable';
import { ResultActions } from '@/components/business/ResultActions';
import { ResultTags } from '@/components/business/ResultTags';
import { InlineScore } from '@/components/business/ScoreField/InlineScore';
import { mark } from '@/domains/results/hooks';
import { useOutbox } from '@/domains/results/outbox';
import { workKey } from '@/domains/results/works';
import { useFormat } from '@/hooks/useFormat';

interface Props {
  task: Task;
  rows: ResultRow[];
  withClass: boolean;
  pathOf: (row: ResultRow) => string;
  onChange: (results: List<ResultRow>) => void;
}

function TeacherScore({ task, row }: { task: Task; row: ResultRow }) {
  const { t } = useTranslation('marking');
  const problem = useOutbox((outbox) => outbox[workKey(task.id, row.userId)]?.problem);
  return (
    <InlineScore
      hideLabel
      label={t('scoreOf', { name: row.name })}
      className="w-28"
      max={task.maxScore}
      score={row.teacherScore}
      error={problem && t('unsaved.title')}
      onCommit={(teacherScore) => mark(task, row, { teacherScore })}
    />
  );
}

// Drawing every row's controls again after each score made typing down the column lag.
const ScoreCell = memo(TeacherScore);
const ActionsCell = memo(ResultActions);
const StatusCell = memo(ResultTags);

export function ResultTable({ task, rows, withClass, pathOf, ...table }: Props) {
  const onChange = useMemoizedFn(table.onChange);
  const { t } = useTranslation(['marking', 'common']);
  const format = useFormat();
  const hasAutoScores = task.questions.length > 0 || task.book?.interactive;
  const shown = (score: number | null) => score !== null && format.number(score);
  return (
    <RecordTable
      label={t('results')}
      rows={rows}
      rowKey={({ userId }) => userId}
      columns={[
        {
          header: t('columns.student'),
          cell: (row) => (
            <Link
              to={pathOf(row)}
              className="row-link inline-flex min-h-control items-center xl:whitespace-nowrap"
            >
              {row.name}
            </Link>
          ),
        },
        withClass && {
          header: t('common:class'),
          cell: ({ className }) => <span className="whitespace-nowrap">{className}</span>,
        },
        { header: t('common:status'), cell: (row) => <StatusCell row={row} /> },
        hasAutoScores && {
          header: t('autoScore'),
          align: 'end',
          width: 1,
          cell: ({ autoScore }) => shown(autoScore),
        },
        {
          header: t('teacherScore'),
          width: 1,
          cell: (row) =>
            row.canMark ? <ScoreCell task={task} row={row} /> : shown(row.teacherScore),
        },
        {
          header: t('finalScore'),
          align: 'end',
          width: 1,
          cell: ({ finalScore }) =>
            finalScore !== null && <b className="font-semibold">{shown(finalScore)}</b>,
        },
        {
          header: t('columns.percent'),
          align: 'end',
          width: 1,
          cell: ({ percent }) => percent !== null && format.percent(percent),
        },
        {
          header: t('comment'),
          width: '20%',
          cell: ({ teacherComment }) =>
            teacherComment && (
              <span className="line-clamp-2 text-caption wrap-anywhere text-muted">
                {teacherComment}
              </span>
            ),
        },
        {
          header: t('common:actions'),
          hideHeader: true,
          cell: (row) => <ActionsCell look="menu" {...{ task, row, onChange }} />,
        },
      ]}
    />
  );
}
