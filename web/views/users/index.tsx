import { useTranslation } from 'react-i18next';

import { PageHeading } from '@/components/base/PageHeading';
import { Tabs } from '@/components/base/Tabs';
import { listDeletionRequests } from '@/domains/deletion-requests/calls';
import { useFetch } from '@/hooks/useFetch';
import { useUrlState } from '@/hooks/useUrlState';
import { LIST_PARAMS, param } from '@/router/url-state';
import { useRole } from '@/store/session';

import { Import } from './import/Import';
import { People } from './people/People';
import { Requests } from './requests/Requests';
import { Subgroups } from './Subgroups';

const OPEN_TAB = { ...LIST_PARAMS, tab: param.text('people') };

export default function Users() {
  const { t } = useTranslation('admin');
  const isAdmin = useRole() === 'admin';
  const [opened, open] = useUrlState(OPEN_TAB);
  const waiting = useFetch(listDeletionRequests, [{ perPage: 1 }], { enabled: isAdmin });

  const people = { value: 'people', label: t('users.list'), panel: <People /> };
  const others = isAdmin
    ? [
        { value: 'import', label: t('import.tab'), panel: <Import /> },
        {
          value: 'requests',
          label: t('deletion.requests'),
          count: waiting.data?.total,
          panel: <Requests onChange={waiting.reload} />,
        },
      ]
    : [{ value: 'subgroups', label: t('groups.subgroups'), panel: <Subgroups /> }];
  const tab = others.find(({ value }) => value === opened.tab) ?? people;

  return (
    <>
      <div className="print:hidden">
        <PageHeading title={t('users.title')} description={t('users.description')} />
      </div>
      <Tabs
        label={t('users.title')}
        tabs={[people, ...others]}
        value={tab.value}
        onChange={(tab) => open({ tab, q: null }, { replace: false })}
      >
        {tab.panel}
      </Tabs>
    </>
  );
}
