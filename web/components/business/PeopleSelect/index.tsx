import type { Named } from '@common/contract/fields';
import { fullName } from '@common/rules/names';
import type { Role } from '@common/rules/roles';
import { useState } from 'react';

import type { FieldProps } from '@/components/base/Field/props';
import { MultiSelect } from '@/components/base/MultiSelect';
import { listUsers } from '@/domains/users/calls';
import { useFetch } from '@/hooks/useFetch';

interface Props extends FieldProps<Named[]> {
  role?: Role;
  schoolId?: number | null;
}

/** Picks among the people whom the user may see; the server does the searching. */
export function PeopleSelect({ role, schoolId, value, onChange, ...field }: Props) {
  const [q, setQuery] = useState('');
  const users = useFetch(listUsers, [{ q, role, schoolId: schoolId ?? undefined }], {
    keepPrevious: true,
  });

  const found = (users.data?.items ?? []).map((user) => ({
    value: user.id,
    label: fullName(user),
    hint: (user.classId && user.classes[0]?.name) || user.username,
  }));
  const chosen = value.map(({ id, name }) => ({ value: id, label: name }));
  const unlisted = chosen.filter((one) => !found.some((other) => other.value === one.value));
  const names = new Map([...chosen, ...found].map((option) => [option.value, option.label]));

  return (
    <MultiSelect
      {...field}
      error={field.error ?? users.error?.message}
      options={[...found, ...unlisted]}
      value={value.map(({ id }) => id)}
      onChange={(ids) => onChange(ids.map((id) => ({ id, name: names.get(id) ?? '' })))}
      onSearch={setQuery}
    />
  );
}
