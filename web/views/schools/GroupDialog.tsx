import { type Group, newGroupBody } from '@common/contract/groups';
import { fullName } from '@common/rules/names';
import { useTranslation } from 'react-i18next';

import { Fetched } from '@/components/base/Fetched';
import { FormDialog } from '@/components/base/FormDialog';
import { TextField } from '@/components/base/TextField';
import { ClassSelect } from '@/components/business/ClassSelect';
import { PeopleSelect } from '@/components/business/PeopleSelect';
import { SubgroupStudents } from '@/components/business/SubgroupStudents';
import { SubjectSelect } from '@/components/business/SubjectSelect';
import { changeGroup, createGroup } from '@/domains/groups/calls';
import { listUsers } from '@/domains/users/calls';
import { useFetch } from '@/hooks/useFetch';
import { useForm } from '@/hooks/useForm';

interface Props {
  schoolId: number;
  group?: Group;
  likelyClassId?: number;
  onSaved: () => void;
  onClose: () => void;
}

export function GroupDialog({ schoolId, group, likelyClassId, onSaved, onClose }: Props) {
  const { t } = useTranslation('admin');
  const form = useForm({
    initial: {
      classId: group?.classId ?? likelyClassId,
      subjectId: group?.subjectId,
      teachers: group?.teachers ?? [],
      subgroup: group?.subgroup ?? '',
      studentIds: group?.students.map(({ id }) => id) ?? [],
    },
    schema: newGroupBody,
    toInput: (values) => ({
      ...values,
      teacherIds: values.teachers.map(({ id }) => id),
      studentIds: values.subgroup.trim() ? values.studentIds : [],
    }),
    async onSubmit(body) {
      await (group ? changeGroup(group.id, body) : createGroup(body));
      onSaved();
      onClose();
    },
  });
  const { classId, subgroup } = form.values;
  const picksStudents = Boolean(classId && subgroup.trim());
  const classmates = useFetch(listUsers, [{ classId, perPage: 200 }], { enabled: picksStudents });

  return (
    <FormDialog form={form} title={group?.name ?? t('groups.add')} onClose={onClose}>
      {!group && (
        <>
          <ClassSelect
            schoolId={schoolId}
            isRequired
            {...form.field('classId')}
            onChange={(classId) => form.setValues({ classId, studentIds: [] })}
          />
          <SubjectSelect isRequired {...form.field('subjectId')} />
        </>
      )}
      <PeopleSelect
        label={t('groups.teachers')}
        role="teacher"
        schoolId={schoolId}
        isRequired
        {...form.field('teachers')}
        error={form.errors.teacherIds}
      />
      <TextField
        label={t('groups.subgroup')}
        hint={t('groups.subgroupHint')}
        {...form.field('subgroup')}
      />
      {picksStudents && (
        <Fetched of={classmates}>
          {({ items }) => (
            <SubgroupStudents
              classStudents={items.map((user) => ({ id: user.id, name: fullName(user) }))}
              {...form.field('studentIds')}
            />
          )}
        </Fetched>
      )}
    </FormDialog>
  );
}
