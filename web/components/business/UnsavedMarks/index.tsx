import { useEventListener } from 'ahooks';
import clsx from 'clsx';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Button } from '@/components/base/Button';
import { Notice } from '@/components/base/Notice';
import {
  changeOf,
  discardMark,
  flushMarks,
  insistOnMark,
  type UnsavedMark,
  useOutbox,
  watchOutbox,
} from '@/domains/results/outbox';
import { beforeExit } from '@/domains/session/exit';
import { useAction } from '@/hooks/useAction';
import { useFormat } from '@/hooks/useFormat';
import { paths } from '@/router/paths';
import { isLeavingSession } from '@/store/tab-token';

function WorkLink({ mark }: { mark: UnsavedMark }) {
  const format = useFormat();
  const { teacherScore } = changeOf(mark);
  return (
    <Link to={paths.marking(mark.taskId, mark.bookId ?? 0, mark.userId)} className="me-3 underline">
      {mark.name}
      {teacherScore != null && ` (${format.number(teacherScore)})`}
    </Link>
  );
}

function Decision({ mark }: { mark: UnsavedMark }) {
  const { t } = useTranslation(['marking', 'common']);
  const { problem } = mark;
  const theirs = problem?.kind === 'conflict' ? problem.theirs : undefined;
  const action = (
    <>
      <Button size="sm" onPress={() => insistOnMark(mark)}>
        {t(theirs ? 'unsaved.keepMine' : 'common:retry')}
      </Button>
      <Button size="sm" onPress={() => discardMark(mark)}>
        {t('unsaved.discard')}
      </Button>
    </>
  );
  return (
    <Notice
      tone="danger"
      title={
        <>
          {t('unsaved.title')}: <WorkLink mark={mark} />
        </>
      }
      action={action}
    >
      {problem?.message}.{' '}
      {theirs?.finalScore != null && t('unsaved.theirScore', { score: theirs.finalScore })}
    </Notice>
  );
}

/** Every mark that failed to save, for as long as it has not been saved or given up. */
export function UnsavedMarks({ className }: { className?: string }) {
  const { t } = useTranslation(['marking', 'common']);
  const marks = Object.values(useOutbox()).flatMap((mark) => mark ?? []);
  const retry = useAction(flushMarks);
  useEffect(() => watchOutbox(), []);
  useEffect(() => {
    const question = {
      title: t('unsaved.exit'),
      message: t('unsaved.exitNote'),
      confirmLabel: t('unsaved.exitAnyway'),
    };
    const hasUnsaved = () => Object.values(useOutbox.getState()).some(Boolean);
    return beforeExit(flushMarks, () => (hasUnsaved() ? question : undefined));
  }, [t]);
  useEventListener('beforeunload', (event) => {
    if (marks.length > 0 && !isLeavingSession()) event.preventDefault();
  });

  const failed = marks.filter(({ problem }) => problem);
  const retrying = failed.filter(({ problem }) => problem?.kind === 'passing');
  if (failed.length === 0) return null;
  return (
    <div className={clsx('flex max-h-[35dvh] shrink-0 flex-col gap-2 overflow-y-auto', className)}>
      {retrying.length > 0 && (
        <Notice
          tone="danger"
          title={t('unsaved.retrying')}
          action={
            <Button size="sm" isPending={retry.pending} onPress={() => retry.run()}>
              {t('common:retry')}
            </Button>
          }
        >
          {retrying.map((mark) => (
            <WorkLink key={`${mark.taskId}:${mark.userId}`} mark={mark} />
          ))}
        </Notice>
      )}
      {failed
        .filter((mark) => !retrying.includes(mark))
        .map((mark) => (
          <Decision key={`${mark.taskId}:${mark.userId}`} mark={mark} />
        ))}
    </div>
  );
}
