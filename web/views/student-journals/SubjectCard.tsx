import type { OwnJournal } from '@common/contract/journals';
import { TERMS } from '@common/rules/journal-terms';
import { JOURNAL_WORDS, KIND_ABBREVIATIONS, PERIOD_NAMES } from '@common/rules/journal-words';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Card } from '@/components/base/Card';
import { Fold } from '@/components/base/Fold';
import { StatusTag } from '@/components/base/StatusTag';
import { useFormat } from '@/hooks/useFormat';
import { paths } from '@/router/paths';
import { useLanguage } from '@/store/session';

const TONES = {
  missing: 'danger',
  to_mark: 'warning',
  excused: 'neutral',
  unscored: 'neutral',
} as const;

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
  const { t } = useTranslation(['journals', 'tasks']);
  const language = useLanguage();
  const format = useFormat();
  const { percent, tasks, parts } = journal;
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
      <ul className="divide-y divide-separator border-y border-separator empty:hidden">
        {tasks.map(({ id, title, kind, deadline, cell, maxScore }) => (
          <li key={id}>
            <Link
              to={paths.task(id)}
              className="flex items-center justify-between gap-3 py-2 hover:text-link"
            >
              <span className="min-w-0">
                <span className="line-clamp-2">{title}</span>
                <span className="text-caption text-muted">
                  {KIND_ABBREVIATIONS[kind][language]} · {format.date(deadline)}
                </span>
              </span>
              {typeof cell === 'number' ? (
                <span className="shrink-0 font-semibold">
                  {t('tasks:score', { score: cell, max: maxScore })}
                </span>
              ) : (
                <StatusTag tone={TONES[cell]}>{JOURNAL_WORDS[cell][language]}</StatusTag>
              )}
            </Link>
          </li>
        ))}
      </ul>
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
