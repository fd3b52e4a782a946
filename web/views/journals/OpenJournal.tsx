import type { Journal } from '@common/contract/journals';
import { groupName } from '@common/rules/group-name';
import { TERMS } from '@common/rules/journal-terms';
import { PERIOD_NAMES } from '@common/rules/journal-words';
import { yearName } from '@common/rules/year-name';
import { Users } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Empty } from '@/components/base/Empty';
import { Fetched } from '@/components/base/Fetched';
import { LeaveWarning } from '@/components/base/LeaveWarning';
import { Notice } from '@/components/base/Notice';
import { PageHeading } from '@/components/base/PageHeading';
import { PeriodChoice } from '@/components/business/PeriodChoice';
import { getJournal } from '@/domains/journals/calls';
import { useJournalMarks } from '@/domains/journals/useJournalMarks';
import { type Fetch, useFetch } from '@/hooks/useFetch';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { useLanguage, useRole } from '@/store/session';

import { Grid } from './Grid';
import { JournalActions } from './JournalActions';
import { OPEN_JOURNAL } from './preload';
import { Legend } from './WorkSign';

function LoadedJournal({ stored, source }: { stored: Journal; source: Fetch<Journal> }) {
  const { t } = useTranslation('journals');
  const language = useLanguage();
  const [, setUrl] = useUrlState(OPEN_JOURNAL);
  const { journal, isSaving, giveMarks } = useJournalMarks(stored, source.update);
  const onMarks = useRole() === 'teacher' && journal.canEdit ? giveMarks : undefined;
  const periods = [...TERMS[journal.markedBy], 'year'] as const;

  return (
    <>
      <PageHeading
        title={groupName(journal)}
        description={yearName(journal.schoolYear)}
        back={paths.journals()}
        actions={
          <JournalActions journal={journal} onMarks={onMarks} onSettingsSaved={source.reload} />
        }
      />
      <PeriodChoice
        options={periods.map((value) => ({ value, label: PERIOD_NAMES[value][language] }))}
        value={journal.period}
        onChange={(period) => setUrl({ period }, { replace: true })}
      />
      {!journal.getsMarks && <Notice>{t('noMarks')}</Notice>}
      {journal.period !== 'year' && journal.tasks.length === 0 && (
        <p className="text-muted">{t('noTasks')}</p>
      )}
      {journal.students.length === 0 ? (
        <Empty icon={Users} description={t('noStudents')} />
      ) : (
        <Grid journal={journal} isBusy={isSaving || source.refreshing} onMarks={onMarks} />
      )}
      {journal.tasks.length > 0 && <Legend />}
      {isSaving && <LeaveWarning />}
    </>
  );
}

export function OpenJournal({ id }: { id: number }) {
  const { t } = useTranslation('journals');
  const [{ period }] = useUrlState(OPEN_JOURNAL);
  const source = useFetch(getJournal, [id, period], { keepPrevious: true });
  return (
    <Fetched of={source} notFound={t('notFound')}>
      {(stored) => <LoadedJournal stored={stored} source={source} />}
    </Fetched>
  );
}
