import type { List } from '@common/contract/fields';
import type { ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { CheckCheck, PenLine, Users, UserX } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Empty } from '@/components/base/Empty';
import { Fetched } from '@/components/base/Fetched';
import { lazyPart } from '@/components/base/lazy-part';
import { LinkButton } from '@/components/base/LinkButton';
import { Select } from '@/components/base/Select';
import { acceptAutoScores } from '@/domains/results/calls';
import { CLASS_FILTER, useCurrentRows, useResultList } from '@/domains/results/hooks';
import { afterMarks } from '@/domains/results/outbox';
import { useAction } from '@/hooks/useAction';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';

import { QuestionStatistics } from './QuestionStatistics';
import { ResultTable } from './ResultTable';
import { Totals } from './Totals';

const MissingDialog = lazyPart(async () => (await import('./MissingDialog')).MissingDialog);

interface Props {
  task: Task;
  onTaskChange: (task: Task) => void;
}

interface Loaded extends Props {
  fetched: ResultRow[];
  onChange: (results: List<ResultRow>) => void;
}

function Results({ task, fetched, onChange, onTaskChange }: Loaded) {
  const { t } = useTranslation(['marking', 'common']);
  const [filter, setFilter] = useUrlState(CLASS_FILTER);
  const [isScoringMissing, setIsScoringMissing] = useState(false);
  const accept = useAction(afterMarks(acceptAutoScores), { onDone: onChange });

  const classes = new Map(fetched.map((row) => [row.classId, row.className]));
  // The chosen class may since have been taken off the task.
  const classId = [...classes.keys()].find((id) => id === filter.classId);
  const rows = useCurrentRows(task, fetched).filter((row) => !classId || row.classId === classId);
  const markable = rows.filter(({ canMark }) => canMark);
  const idsWhere = (fits: (row: ResultRow) => boolean) =>
    markable.filter(fits).map(({ userId }) => userId);
  const acceptable = idsWhere(({ awaitsAcceptance }) => awaitsAcceptance);
  const missing = idsWhere(({ status }) => status === 'overdue');
  const firstToMark = markable.find(({ status }) => status === 'under_review');
  const pathOf = ({ userId }: ResultRow) =>
    paths.marking(task.id, task.bookId ?? 0, userId, { classId });

  return (
    <div className="stack">
      <Totals task={task} rows={rows} />
      <div className="flex flex-wrap gap-2 empty:hidden max-sm:*:w-full">
        {firstToMark && (
          <LinkButton variant="primary" icon={PenLine} to={pathOf(firstToMark)}>
            {t('startMarking')}
          </LinkButton>
        )}
        {acceptable.length > 0 && (
          <Button
            icon={CheckCheck}
            isPending={accept.pending}
            onPress={() => accept.run(task.id, acceptable)}
          >
            {t('acceptAll', { amount: acceptable.length })}
          </Button>
        )}
        {missing.length > 0 && (
          <Button icon={UserX} onPress={() => setIsScoringMissing(true)}>
            {t('missing.title', { amount: missing.length })}
          </Button>
        )}
        {classes.size > 1 && (
          <Select
            hideLabel
            label={t('common:class')}
            emptyLabel={t('common:allClasses')}
            className="sm:ms-auto sm:w-48"
            options={[...classes].map(([value, label]) => ({ value, label }))}
            value={classId}
            onChange={(classId) => setFilter({ classId })}
          />
        )}
      </div>
      <ResultTable {...{ task, rows, pathOf, onChange }} withClass={classes.size > 1 && !classId} />
      {task.questions.length > 0 && (
        <QuestionStatistics {...{ task, fetched, classId, onTaskChange }} />
      )}
      {isScoringMissing && (
        <MissingDialog
          task={task}
          userIds={missing}
          onChange={onChange}
          onClose={() => setIsScoringMissing(false)}
        />
      )}
    </div>
  );
}

export function TaskResults(props: Props) {
  const { t } = useTranslation('marking');
  const list = useResultList(props.task.id);
  return (
    <Fetched of={list}>
      {({ items }) =>
        items.length === 0 ? (
          <Empty icon={Users} description={t('nobodyHasIt')} />
        ) : (
          <Results {...props} fetched={items} onChange={list.update} />
        )
      }
    </Fetched>
  );
}
