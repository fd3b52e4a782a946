import { compareNames } from '@common/rules/sort-key';
import { useTranslation } from 'react-i18next';

import { Checkbox } from '@/components/base/Checkbox';
import { Field } from '@/components/base/Field';
import { MultiSelect } from '@/components/base/MultiSelect';
import { Select } from '@/components/base/Select';
import { classLabel } from '@/domains/tasks/audience';

import { singleStudents, withGroups, withSubject } from './audience';
import type { TaskFormState } from './useTaskForm';

export function AudienceFields({ form }: { form: TaskFormState }) {
  const { t } = useTranslation(['tasks', 'common']);
  const { groups, values, errors } = form;

  const subjects = [...new Map(groups.map((group) => [group.subjectId, group.subjectName]))]
    .map(([value, label]) => ({ value, label }))
    .sort((a, b) => compareNames(a.label, b.label));
  const students = singleStudents(groups, values).map(({ id, name, className }) => ({
    value: id,
    label: `${name}, ${className}`,
  }));

  function toggleGroup(id: number, isOn: boolean) {
    const others = values.groupIds.filter((other) => other !== id);
    form.setValues((old) => withGroups(groups, old, isOn ? [...others, id] : others));
  }

  return (
    <>
      <Select
        {...form.field('subjectId')}
        label={t('common:subject')}
        options={subjects}
        onChange={(subjectId) => form.setValues((old) => withSubject(groups, old, subjectId))}
      />
      <Field label={t('form.classes')} error={errors.groupIds ?? errors.classIds}>
        <div className="flex flex-wrap gap-x-5">
          {groups
            .filter(({ subjectId }) => subjectId === values.subjectId)
            .map((group) => (
              <Checkbox
                key={group.id}
                label={classLabel(group)}
                value={values.groupIds.includes(group.id)}
                onChange={(isOn) => toggleGroup(group.id, isOn)}
              />
            ))}
        </div>
      </Field>
      {students.length > 0 && (
        <MultiSelect {...form.field('studentIds')} label={t('form.students')} options={students} />
      )}
    </>
  );
}
