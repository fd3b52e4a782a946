import type { Slip, User } from '@common/contract/users';
import { fullName } from '@common/rules/names';
import { ROLE_NAMES, ROLES } from '@common/rules/roles';
import { Plus, Printer, Users } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Empty } from '@/components/base/Empty';
import { RecordList } from '@/components/base/RecordList';
import { Select } from '@/components/base/Select';
import { StatusTag } from '@/components/base/StatusTag';
import { ClassFilter, SchoolFilter } from '@/components/business/ListFilters';
import { listUsers } from '@/domains/users/calls';
import { useFetch } from '@/hooks/useFetch';
import { useUrlState } from '@/hooks/useUrlState';
import { useLanguage, useMe, useRole } from '@/store/session';

import { FILTERS, PER_PAGE, STATUSES, usersQuery } from '../filters';
import { PasswordDialog } from '../slips/PasswordDialog';
import { SlipsDialog } from '../slips/SlipsDialog';
import { SlipSheet } from '../slips/SlipSheet';
import { UserActions } from './UserActions';
import { UserDialog } from './UserDialog';

export function People() {
  const { t } = useTranslation(['admin', 'common']);
  const language = useLanguage();
  const me = useMe();
  const role = useRole();
  const isAdmin = role === 'admin';
  const seesSchools = isAdmin && me.allSchools;
  const [filters, setFilters] = useUrlState(FILTERS);
  const users = useFetch(listUsers, [usersQuery(filters, role)], { keepPrevious: true });
  const [editing, setEditing] = useState<{ user?: User }>();
  const [password, setPassword] = useState<Slip>();
  const [slips, setSlips] = useState<Slip[] | 'asking'>();
  const place = { schoolId: filters.schoolId ?? me.school?.id, classId: filters.classId };

  if (Array.isArray(slips)) return <SlipSheet slips={slips} onDone={() => setSlips(undefined)} />;

  const name = (user: User) => (
    <>
      {fullName(user)} {user.blocked && <StatusTag tone="danger">{t('users.blocked')}</StatusTag>}
    </>
  );
  const login = ({ username, email }: User) => (
    <>
      {username}
      <div className="text-caption text-muted">{email}</div>
    </>
  );
  const actions = (user: User) => (
    <UserActions
      user={user}
      onEdit={() => setEditing({ user })}
      onChange={users.reload}
      onPassword={setPassword}
    />
  );

  return (
    <>
      <div className="button-row">
        {isAdmin && (
          <Button variant="primary" icon={Plus} onPress={() => setEditing({})}>
            {t('users.add')}
          </Button>
        )}
        <Button icon={Printer} onPress={() => setSlips('asking')}>
          {t('passwords.slips')}
        </Button>
      </div>
      <RecordList
        label={t('users.title')}
        list={users}
        filters={filters}
        onFilter={setFilters}
        perPage={PER_PAGE}
        isFiltered={false}
        empty={<Empty icon={Users} title={t('users.empty')} />}
        columns={[
          { header: t('users.name'), cell: name },
          { header: t('common:username'), cell: login },
          isAdmin && {
            header: t('users.roles'),
            cell: ({ roles }) => roles.map((one) => ROLE_NAMES[one][language]).join(', '),
          },
          seesSchools && {
            header: t('common:school'),
            cell: (user) => (user.allSchools ? t('common:allSchools') : user.school?.name),
          },
          {
            header: t('common:class'),
            cell: ({ classes }) => classes.map((one) => one.name.replace(' ', '\u00a0')).join(', '),
          },
          { header: t('common:actions'), hideHeader: true, cell: actions },
        ]}
      >
        {seesSchools && <SchoolFilter hideLabel filters={filters} onFilter={setFilters} />}
        <ClassFilter hideLabel filters={filters} onFilter={setFilters} />
        {isAdmin && (
          <Select
            hideLabel
            label={t('common:role')}
            emptyLabel={t('users.everyRole')}
            options={ROLES.map((value) => ({ value, label: ROLE_NAMES[value][language] }))}
            value={filters.role}
            onChange={(role) => setFilters({ role })}
          />
        )}
        {isAdmin && (
          <Select
            hideLabel
            label={t('common:status')}
            emptyLabel={t('users.present')}
            options={STATUSES.map((value) => ({ value, label: t(`users.${value}`) }))}
            value={filters.status}
            onChange={(status) => setFilters({ status })}
          />
        )}
      </RecordList>
      {editing && (
        <UserDialog
          {...editing}
          place={place}
          onSaved={users.reload}
          onPassword={setPassword}
          onClose={() => setEditing(undefined)}
        />
      )}
      {password && <PasswordDialog slip={password} onClose={() => setPassword(undefined)} />}
      {slips && <SlipsDialog {...place} onClose={setSlips} />}
    </>
  );
}
