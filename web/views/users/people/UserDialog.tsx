import { newUserBody, type Slip, type User } from '@common/contract/users';
import { fullName } from '@common/rules/names';
import { type Role, ROLE_NAMES, ROLES } from '@common/rules/roles';
import { useTranslation } from 'react-i18next';

import { Checkbox } from '@/components/base/Checkbox';
import { FormDialog } from '@/components/base/FormDialog';
import { MultiSelect } from '@/components/base/MultiSelect';
import { TextField } from '@/components/base/TextField';
import { ClassSelect } from '@/components/business/ClassSelect';
import { SchoolSelect } from '@/components/business/SchoolSelect';
import { loadUser } from '@/domains/session/account';
import { changeUser, createUser } from '@/domains/users/calls';
import { useForm } from '@/hooks/useForm';
import { useLanguage, useMe } from '@/store/session';

import { SignInFacts } from './SignInFacts';

interface Props {
  user?: User;
  /** Where a new user most likely belongs. */
  place: { schoolId?: number; classId?: number };
  onSaved: () => void;
  onPassword: (slip: Slip) => void;
  onClose: () => void;
}

function valuesOf(user: User | undefined, place: Props['place']) {
  const {
    lastName = '',
    firstName = '',
    patronymic = '',
    username = '',
    allSchools = false,
  } = user ?? {};
  return {
    lastName,
    firstName,
    patronymic,
    username,
    allSchools,
    email: user?.email ?? '',
    roles: user?.roles ?? (['student'] as Role[]),
    schoolId: (user ? user.school?.id : place.schoolId) ?? null,
    classId: (user ?? place).classId ?? null,
  };
}

export function UserDialog({ user, place, onSaved, onPassword, onClose }: Props) {
  const { t } = useTranslation(['admin', 'common']);
  const language = useLanguage();
  const me = useMe();
  const form = useForm({
    initial: valuesOf(user, place),
    schema: newUserBody,
    toInput: (values) => ({
      ...values,
      username: user || values.username.trim() ? values.username : undefined,
      classId: values.roles.includes('student') ? values.classId : null,
      allSchools: values.roles.includes('admin') && values.allSchools,
    }),
    async onSubmit(body) {
      if (user) {
        await changeUser(user.id, body);
        if (user.id === me.id) await loadUser();
      } else {
        const made = await createUser(body);
        onPassword({ ...made, userId: made.id, name: fullName(made), className: null });
      }
      onSaved();
      onClose();
    },
  });
  const { roles, schoolId } = form.values;

  return (
    <FormDialog
      form={form}
      size="lg"
      title={user ? fullName(user) : t('users.add')}
      onClose={onClose}
    >
      <div className="grid gap-4 sm:grid-cols-3">
        <TextField
          label={t('users.lastName')}
          autoComplete="off"
          isRequired
          {...form.field('lastName')}
        />
        <TextField
          label={t('users.firstName')}
          autoComplete="off"
          isRequired
          {...form.field('firstName')}
        />
        <TextField label={t('users.patronymic')} autoComplete="off" {...form.field('patronymic')} />
      </div>
      <div className="grid gap-4 sm:grid-cols-2">
        <TextField
          label={t('common:username')}
          hint={!user && t('users.usernameHint')}
          autoComplete="off"
          {...form.field('username')}
        />
        <TextField
          label={t('common:email')}
          type="email"
          autoComplete="off"
          {...form.field('email')}
        />
      </div>
      <MultiSelect
        label={t('users.roles')}
        isRequired
        options={ROLES.map((value) => ({ value, label: ROLE_NAMES[value][language] }))}
        {...form.field('roles')}
      />
      {me.allSchools && roles.includes('admin') && (
        <Checkbox label={t('users.allSchools')} {...form.field('allSchools')} />
      )}
      <SchoolSelect
        emptyLabel={t('users.noSchool')}
        {...form.field('schoolId')}
        onChange={(schoolId) => form.setValues({ schoolId, classId: null })}
      />
      {roles.includes('student') && schoolId && (
        <ClassSelect
          schoolId={schoolId}
          emptyLabel={t('users.noClass')}
          hint={user?.classId && t('users.moveHint')}
          {...form.field('classId')}
        />
      )}
      {roles.includes('teacher') && <p className="text-muted">{t('users.assignClasses')}</p>}
      {user && <SignInFacts userId={user.id} />}
    </FormDialog>
  );
}
