import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { DateField } from '@/components/base/DateField';
import { Switch } from '@/components/base/Switch';
import { useFormat } from '@/hooks/useFormat';

import { classesReached } from './audience';
import type { TaskFormState } from './useTaskForm';
import { deadlineOfClass } from './values';

export function DeadlineFields({ form }: { form: TaskFormState }) {
  const { t } = useTranslation('tasks');
  const { values } = form;
  const classes = classesReached(form.groups, values);
  const isByClass = values.classDeadlines !== null && classes.length > 0;

  const [now] = useState(() => new Date());
  const time = useFormat().time(now);
  const isElsewhere = time !== now.toLocaleTimeString('en-GB', { timeStyle: 'short' });
  const shared = {
    withTime: true,
    isRequired: true,
    hint: isElsewhere && t('form.schoolTime', { time }),
  };

  return (
    <>
      {isByClass ? (
        classes.map(({ id, name }) => (
          <DateField
            key={id}
            {...shared}
            {...form.field(`classDeadlines.${id}`)}
            label={t('form.deadlineOf', { className: name })}
            value={deadlineOfClass(values, id)}
            onChange={(deadline) =>
              form.set('classDeadlines', { ...values.classDeadlines, [id]: deadline })
            }
          />
        ))
      ) : (
        <DateField {...shared} {...form.field('deadline')} label={t('deadline')} />
      )}
      {(isByClass || classes.length > 1) && (
        <Switch
          label={t('form.deadlineByClass')}
          className="-my-1"
          value={isByClass}
          onChange={(isOn) => form.set('classDeadlines', isOn ? {} : null)}
        />
      )}
    </>
  );
}
