import { quarterChoices } from '@common/rules/journal-words';
import { NotebookText } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Empty } from '@/components/base/Empty';
import { Fetched } from '@/components/base/Fetched';
import { PageHeading } from '@/components/base/PageHeading';
import { PeriodChoice } from '@/components/business/PeriodChoice';
import { listOwnJournals } from '@/domains/journals/calls';
import { useFetch } from '@/hooks/useFetch';
import { useUrlState } from '@/hooks/useUrlState';
import { useLanguage } from '@/store/session';

import { QUARTER } from './preload';
import { SubjectCard } from './SubjectCard';

export default function StudentJournalsView() {
  const { t } = useTranslation('journals');
  const language = useLanguage();
  const [asked, setUrl] = useUrlState(QUARTER);
  const journals = useFetch(listOwnJournals, [asked.quarter], { keepPrevious: true });
  return (
    <>
      <PageHeading title={t('title')} description={t('own.description')} />
      <Fetched of={journals}>
        {({ quarter, items }) =>
          items.length === 0 ? (
            <Empty icon={NotebookText} description={t('empty')} />
          ) : (
            <>
              <PeriodChoice
                options={quarterChoices(language)}
                value={quarter}
                onChange={(quarter) => setUrl({ quarter }, { replace: true })}
              />
              <div className="grid items-start gap-4 xl:grid-cols-2">
                {items.map((journal) => (
                  <SubjectCard key={journal.id} journal={journal} />
                ))}
              </div>
            </>
          )
        }
      </Fetched>
    </>
  );
}
