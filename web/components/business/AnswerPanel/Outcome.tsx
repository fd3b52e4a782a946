import type { MyTask } from '@common/contract/answers';
import { useTranslation } from 'react-i18next';

import { Card } from '@/components/base/Card';
import { Notice } from '@/components/base/Notice';
import { ProgressBar } from '@/components/base/ProgressBar';
import { useFormat } from '@/hooks/useFormat';

import { DescriptorList } from '../DescriptorList';
import { WrittenAnswer } from '../WrittenAnswer';

interface Props {
  task: MyTask;
}

function Standing({ task: { result, needsHandIn } }: Props) {
  const { t } = useTranslation('answer');
  if (result.excused) return <Notice>{t('standing.excused')}</Notice>;
  if (result.handedInAt || !needsHandIn) return null;
  if (result.closed) return <Notice tone="warning">{t('standing.closed')}</Notice>;
  if (result.finalScore !== null) return <Notice>{t('standing.scored')}</Notice>;
  return result.status === 'overdue' && <Notice tone="warning">{t('standing.overdue')}</Notice>;
}

function Comment({ text }: { text: string }) {
  const { t } = useTranslation('answer');
  if (!text) return null;
  return (
    <div className="border-s-2 border-accent ps-3">
      <p className="text-caption font-medium text-muted">{t('result.comment')}</p>
      <WrittenAnswer text={text} />
    </div>
  );
}

function Score({ task: { result, maxScore } }: Props) {
  const { t } = useTranslation('answer');
  const format = useFormat();
  if (result.finalScore === null || result.percent === null) return null;
  return (
    <div className="flex flex-col gap-1">
      <h2 className="text-caption font-medium text-muted">{t('result.title')}</h2>
      <p className="flex items-baseline justify-between gap-4 font-semibold">
        <span className="text-title">
          {t('outOf', { score: result.finalScore, max: maxScore })}
        </span>
        <span className="text-lg text-link">{format.percent(result.percent)}</span>
      </p>
      <ProgressBar label={t('result.title')} value={result.percent / 100} />
    </div>
  );
}

/** What the teacher, or the clock, has made of the work so far. */
export function Outcome({ task }: Props) {
  const { t } = useTranslation('answer');
  const { finalScore, teacherComment, descriptorIds, returned, closed } = task.result;
  return (
    <>
      {returned && (
        <Notice tone="warning" title={t('standing.returned')}>
          {!closed && t('standing.returnedNote')}
        </Notice>
      )}
      {(finalScore !== null || teacherComment) && (
        <Card>
          <Score task={task} />
          <Comment text={teacherComment} />
          {descriptorIds.length > 0 && (
            <DescriptorList descriptors={task.descriptors} metIds={descriptorIds} />
          )}
        </Card>
      )}
      <Standing task={task} />
    </>
  );
}
