import type { List } from '@common/contract/fields';
import type { ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { SearchX } from 'lucide-react';
import { useRef, useState } from 'react';
import { flushSync } from 'react-dom';
import { useTranslation } from 'react-i18next';

import { Empty } from '@/components/base/Empty';
import { LinkButton } from '@/components/base/LinkButton';
import { Notice } from '@/components/base/Notice';
import { Sheet } from '@/components/base/Sheet';
import { UnsavedMarks } from '@/components/business/UnsavedMarks';
import { CLASS_FILTER, mark, useCurrentRows, useWork } from '@/domains/results/hooks';
import { useOutbox } from '@/domains/results/outbox';
import { useIsNarrow } from '@/hooks/useMedia';
import { usePageTitle } from '@/hooks/usePageTitle';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';

import { ClassList } from './ClassList';
import { Details } from './Details';
import { Panes } from './Panes';
import { upcoming } from './queue';
import { ScorePane } from './ScorePane';
import { TopBar } from './TopBar';
import { useDraft } from './useDraft';
import { usePrefetch } from './usePrefetch';
import { useShownStudent } from './useShownStudent';
import { useStrayKeys } from './useStrayKeys';
import { WorkPane } from './WorkPane';

interface Props {
  task: Task;
  onChange: (results: List<ResultRow>) => void;
}

interface DeskProps extends Props {
  rows: ResultRow[];
  row: ResultRow;
  onShow: (userId: number) => void;
}

function Desk({ task, rows, row, onChange, onShow }: DeskProps) {
  const { t } = useTranslation(['marking', 'common']);
  const isNarrow = useIsNarrow();
  const [filter] = useUrlState(CLASS_FILTER);
  const [showsClass, setShowsClass] = useState(false);
  const [showsTask, setShowsTask] = useState(false);
  const [endedAt, setEndedAt] = useState<number>();
  const scoreInput = useRef<HTMLInputElement>(null);
  const workPane = useRef<HTMLDivElement>(null);
  const isSaving = useOutbox((outbox) => Object.values(outbox).some(Boolean));

  const work = useWork(task, row);
  const seen = work.data ?? row;
  const draft = useDraft(task, seen);
  const next = upcoming(rows, row, draft.wasWaiting);
  usePrefetch(task.id, work.data ? next : [], workPane);
  usePageTitle(`${row.name} · ${task.title}`);

  function focusScore() {
    scoreInput.current?.focus();
    scoreInput.current?.select();
  }

  function open({ userId }: ResultRow) {
    setShowsClass(false);
    setEndedAt(undefined);
    flushSync(() => onShow(userId));
    // On a phone, taking the focus would cover the work with a keyboard.
    if (!isNarrow || document.activeElement === scoreInput.current) focusScore();
  }

  /** A score that cannot be kept holds the teacher here, with the focus on it. */
  function finish(): boolean {
    const badPoints = workPane.current?.querySelector<HTMLElement>('input[aria-invalid="true"]');
    const isKept = !badPoints && draft.commit();
    if (badPoints) badPoints.focus();
    else if (!isKept) focusScore();
    return isKept;
  }

  const moveTo = (target?: ResultRow) => target && finish() && open(target);
  const step = (by: number) => moveTo(rows[rows.indexOf(row) + by]);

  function submit() {
    if (!finish()) return;
    if (seen.canMark && seen.awaitsAcceptance && draft.score.trim() === '')
      mark(task, seen, { accept: true });
    if (next[0]) open(next[0]);
    else setEndedAt(row.userId);
  }

  useStrayKeys(focusScore, submit);

  const resultsPath = paths.task(task.id, { tab: 'results', ...filter });
  const classList = <ClassList {...{ task, rows }} current={row} onPick={moveTo} />;
  return (
    <div className="flex h-dvh w-full flex-col bg-background">
      <TopBar
        {...{ task, rows, row, resultsPath, showsTask, isSaving }}
        onStep={step}
        onToggleTask={() => setShowsTask(!showsTask)}
        onOpenClass={isNarrow ? () => finish() && setShowsClass(true) : undefined}
      />
      <div onClickCapture={draft.commit}>
        <UnsavedMarks className="border-b p-2" />
      </div>
      {endedAt === row.userId && !isSaving && (
        <Notice
          tone="success"
          className="rounded-none! border-b"
          title={t(draft.wasWaiting ? 'allMarked' : 'endOfList')}
          action={
            <LinkButton size="sm" to={resultsPath}>
              {t('toResults')}
            </LinkButton>
          }
        />
      )}
      <Panes
        classList={classList}
        work={<WorkPane ref={workPane} {...{ task, work, draft, showsTask }} />}
        score={
          <ScorePane {...{ task, draft, scoreInput }} row={seen} onSubmit={submit} onStep={step}>
            <Details {...{ task, rows, row, draft, onChange }} work={work.data} onSubmit={submit} />
          </ScorePane>
        }
      />
      {showsClass && (
        <Sheet title={t('common:class')} onClose={() => setShowsClass(false)}>
          {classList}
        </Sheet>
      )}
    </div>
  );
}

export function Marking({ fetched, ...desk }: Props & { fetched: ResultRow[] }) {
  const { t } = useTranslation('marking');
  const [{ classId }] = useUrlState(CLASS_FILTER);
  const [userId, show] = useShownStudent((id) =>
    paths.marking(desk.task.id, desk.task.bookId ?? 0, id, { classId }),
  );
  const rows = useCurrentRows(desk.task, fetched).filter(
    (row) => !classId || row.classId === classId || row.userId === userId,
  );
  const row = rows.find((row) => row.userId === userId);
  if (row) return <Desk {...desk} rows={rows} row={row} onShow={show} />;
  const back = (
    <LinkButton to={paths.task(desk.task.id, { tab: 'results' })}>{t('toResults')}</LinkButton>
  );
  return <Empty isPage icon={SearchX} title={t('workNotFound')} action={back} />;
}
