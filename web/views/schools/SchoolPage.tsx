import type { SchoolDetails } from '@common/contract/schools';
import { yearName } from '@common/rules/year-name';
import { Archive, ArchiveRestore, Pencil } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Fetched } from '@/components/base/Fetched';
import { PageHeading } from '@/components/base/PageHeading';
import { Tabs } from '@/components/base/Tabs';
import { changeSchool, getSchool } from '@/domains/schools/calls';
import { schoolTitle } from '@/domains/schools/titles';
import { useAction } from '@/hooks/useAction';
import { useFetch } from '@/hooks/useFetch';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { param } from '@/router/url-state';
import { confirm } from '@/store/confirm';
import { useMe } from '@/store/session';
import { factLine } from '@/utils/fact-line';

import { Classes } from './Classes';
import { Groups } from './Groups';
import { NextYear } from './NextYear';
import { Quarters } from './Quarters';
import { SchoolDialog } from './SchoolDialog';

const TABS = ['classes', 'groups', 'year'] as const;
const OPEN_TAB = { tab: param.oneOf(TABS, 'classes') };

export function SchoolPage({ id }: { id: number }) {
  const { t } = useTranslation(['admin', 'common']);
  const { allSchools } = useMe();
  const [{ tab }, setTab] = useUrlState(OPEN_TAB);
  const fetched = useFetch(getSchool, [id]);
  const change = useAction(changeSchool, { onDone: fetched.update });
  const [isEditing, setEditing] = useState(false);

  async function toggleArchived({ archived }: SchoolDetails) {
    const question = {
      title: t('schools.archiveQuestion'),
      message: t('schools.archiveEffect'),
      confirmLabel: t('archive'),
      danger: true,
    };
    if (archived || (await confirm(question))) await change.run(id, { archived: !archived });
  }

  function showSaved(school: SchoolDetails) {
    fetched.update(school);
    setEditing(false);
  }

  return (
    <Fetched of={fetched}>
      {(school) => (
        <>
          <PageHeading
            title={schoolTitle(school)}
            description={factLine(
              t(`regions.${school.region}`),
              school.archived ? t('archived') : yearName(school.schoolYear),
            )}
            back={paths.schools()}
            actions={
              <>
                <Button icon={Pencil} onPress={() => setEditing(true)}>
                  {t('common:edit')}
                </Button>
                {allSchools && (
                  <Button
                    icon={school.archived ? ArchiveRestore : Archive}
                    isPending={change.pending}
                    onPress={() => toggleArchived(school)}
                  >
                    {t(school.archived ? 'restore' : 'archive')}
                  </Button>
                )}
              </>
            }
          />
          {!school.archived && (
            <Tabs
              label={school.name}
              tabs={TABS.map((value) => ({ value, label: t(`${value}.title`) }))}
              value={tab}
              onChange={(tab) => setTab({ tab })}
            >
              {tab === 'classes' && <Classes school={school} onChange={fetched.reload} />}
              {tab === 'groups' && <Groups schoolId={id} />}
              {tab === 'year' && (
                <>
                  <Quarters key={school.schoolYear} school={school} onChange={fetched.reload} />
                  <NextYear school={school} onChange={fetched.reload} />
                </>
              )}
            </Tabs>
          )}
          {isEditing && (
            <SchoolDialog school={school} onSaved={showSaved} onClose={() => setEditing(false)} />
          )}
        </>
      )}
    </Fetched>
  );
}
