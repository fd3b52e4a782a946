import type { OwnJournal } from '@common/contract/journals';
import { JOURNAL_WORDS, KIND_ABBREVIATIONS } from '@common/rules/journal-words';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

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

export function TaskScores({ tasks }: Pick<OwnJournal, 'tasks'>) {
  const { t } = useTranslation('tasks');
  const language = useLanguage();
  const format = useFormat();
  return (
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
                {t('score', { score: cell, max: maxScore })}
              </span>
            ) : (
              <StatusTag tone={TONES[cell]}>{JOURNAL_WORDS[cell][language]}</StatusTag>
            )}
          </Link>
        </li>
      ))}
    </ul>
  );
}
