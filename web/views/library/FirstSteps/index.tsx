import { Check, ChevronRight } from 'lucide-react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Card } from '@/components/base/Card';
import { StatusTag } from '@/components/base/StatusTag';
import { getFirstSteps } from '@/domains/schools/calls';
import { useFetch } from '@/hooks/useFetch';
import { paths } from '@/router/paths';

/** Leads an administrator through setting up, and goes away once that is done. */
export function FirstSteps() {
  const { t } = useTranslation(['admin', 'common']);
  const { data: done } = useFetch(getFirstSteps, []);
  if (!done || Object.values(done).every(Boolean)) return null;

  const school = paths.schools({ adding: !done.school || undefined });
  const lists = done.school ? paths.users({ tab: 'import' }) : school;
  const steps = [
    ['school', school],
    ['students', lists],
    ['teachers', lists],
    ['book', paths.bookUpload()],
  ] as const;

  return (
    <Card flush title={t('firstSteps.title')}>
      <ol className="divide-y divide-separator">
        {steps.map(([step, path], index) => (
          <li key={step}>
            <Link
              to={path}
              className="flex min-h-12 items-center gap-3 px-4 py-2 -outline-offset-2 hover:bg-accent-soft"
            >
              <span className="grid size-7 shrink-0 place-items-center rounded-full bg-accent-soft font-medium text-link">
                {index + 1}
              </span>
              <span className="flex-1">{t(`firstSteps.${step}`)}</span>
              {done[step] ? (
                <StatusTag tone="success" icon={Check}>
                  {t('common:done')}
                </StatusTag>
              ) : (
                <ChevronRight size={18} className="text-muted" />
              )}
            </Link>
          </li>
        ))}
      </ol>
    </Card>
  );
}
