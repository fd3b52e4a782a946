import type { OwnJournal } from '@common/contract/journals';
import { TERMS } from '@common/rules/journal-terms';
import { JOURNAL_WORDS, KIND_ABBREVIATIONS, PERIOD_NAMES } from '@common/rules/journal-words';
import { useTranslation } from 'react-i18next';

import { Card } from '@/components/base/Card';
import { Fold } from '@/components/base/Fold';
import { StatusTag } from '@/components/base/StatusTag';
import { useFormat } from '@/hooks/useFormat';
import { useLanguage } from '@/store/session';

import { TaskScores } from './TaskScores';

/** A quarter has some twenty tasks in each of a dozen subjects. */
const LATEST_TASKS = 5;

function Marks({ journal }: { journal: OwnJournal }) {
  const language = useLanguage();
  const { marks, period, recommended, missing } = journal;
  return (
    <div className="flex flex-wrap gap-1.5 empty:hidden">
      {[...TERMS[journal.markedBy], 'year' as const]
        .filter((term) => marks[term])
        .map((term) => (
          <StatusTag key={term} tone="accent">
            {PERIOD_NAMES[term][language]}: {marks[term]}
          </StatusTag>
        ))}
      {recommended && !marks[period] && (
        <StatusTag>
          {JOURNAL_WORDS.recommended[language]}: {recommended}
        </StatusTag>
      )}
      {missing > 0 && (
        <StatusTag tone="danger">
          {JOURNAL_WORDS.missing[language]}: {missing}
        </StatusTag>
      )}
    </div>
  );
}

export function SubjectCard({ journal }: { journal: OwnJournal }) {
  const { t } = useTranslation('journals');
  const language = useLanguage();
  const format = useFormat();
  const { percent, tasks, parts } = journal;
  const latest = tasks
    .filter(({ cell }) => tasks.length <= LATEST_TASKS || cell !== 'unscored')
    .slice(-LATEST_TASKS);
  const others = tasks.filter((task) => !latest.includes(task));
  return (
    <Card
      title={journal.subjectName}
      description={journal.markedBy === 'half_year' && PERIOD_NAMES[journal.period][language]}
      actions={
        percent !== null && <span className="text-lg font-semibold">{format.percent(percent)}</span>
      }
    >
      <Marks journal={journal} />
      {tasks.length === 0 && <p className="text-muted">{t('noTasks')}</p>}
      <TaskScores tasks={latest} />
      {others.length > 0 && (
        <Fold title={t('own.others', { amount: others.length })}>
          <TaskScores tasks={others} />
        </Fold>
      )}
      {parts.length > 0 && (
        <Fold title={t('own.how')}>
          <ul>
            {parts.map(({ kind, percent, weight }) => (
              <li key={kind}>
                {t('own.part', {
                  kind: KIND_ABBREVIATIONS[kind][language],
                  percent: format.percent(percent),
                  weight: format.percent(weight),
                })}
              </li>
            ))}
          </ul>
          {journal.getsMarks && <p className="text-caption text-muted">{t('own.scale')}</p>}
        </Fold>
      )}
    </Card>
  );
}
