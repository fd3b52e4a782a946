import type { Named } from '@common/contract/fields';
import { useTranslation } from 'react-i18next';

import { Checkbox } from '@/components/base/Checkbox';

interface Props {
  classStudents: Named[];
  value: number[];
  onChange: (studentIds: number[]) => void;
}

/** The whole class at once, since about half of it gets ticked. */
export function SubgroupStudents({ classStudents, value, onChange }: Props) {
  const { t } = useTranslation(['admin', 'common']);
  return (
    <fieldset>
      <legend className="mb-1 font-medium">
        {t('classes.students')}{' '}
        <span className="font-normal text-muted">
          · {t('common:chosen', { amount: value.length })}
        </span>
      </legend>
      <div className="gap-x-4 sm:columns-2">
        {classStudents.map(({ id, name }) => (
          <Checkbox
            key={id}
            label={name}
            className="break-inside-avoid"
            value={value.includes(id)}
            onChange={(isIn) => onChange(isIn ? [...value, id] : value.filter((one) => one !== id))}
          />
        ))}
      </div>
    </fieldset>
  );
}
