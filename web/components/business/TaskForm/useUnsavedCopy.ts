import { useUpdateEffect } from 'ahooks';
import { useState } from 'react';

import type { FormState } from '@/hooks/useForm';
import { accountData } from '@/store/account-data';

import type { TaskValues } from './values';

type Field = keyof TaskValues;

interface Copy {
  values: TaskValues;
  /** Only these are restored, so the rest of a colleague's later edit stays. */
  changed: Field[];
}

/**
 * Keeps on the device what the server does not have yet: it takes no half-written question, and
 * a session can end at any moment. `stored` is left out for a new task.
 */
export function useUnsavedCopy(name: string, form: FormState<TaskValues>, stored?: TaskValues) {
  const [device] = useState(() => accountData<Copy>(`task-form:${name}`));
  const [found, setFound] = useState(device.read);
  const { values, dirty } = form;

  useUpdateEffect(() => {
    if (!dirty) return device.remove();
    const changed = (Object.keys(values) as Field[]).filter(
      (field) => !stored || JSON.stringify(values[field]) !== JSON.stringify(stored[field]),
    );
    device.write({ values, changed });
  }, [values, dirty]);

  function forget(): void {
    device.remove();
    setFound(undefined);
  }

  const offer = found && {
    title: found.values.title,
    restore: () => {
      const { values, changed } = found;
      form.setValues(Object.fromEntries(changed.map((field) => [field, values[field]])));
      setFound(undefined);
    },
    // Once something new is typed, the device holds that instead.
    discard: dirty ? () => setFound(undefined) : forget,
  };
  return { offer, forget };
}
