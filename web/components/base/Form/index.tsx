import clsx from 'clsx';
import type { ComponentProps, ReactNode } from 'react';

import type { FormControl } from '@/hooks/useForm';
import { keepInView } from '@/utils/keep-in-view';

import { LeaveWarning } from '../LeaveWarning';
import { Notice } from '../Notice';

interface Props extends ComponentProps<typeof LeaveWarning> {
  form: FormControl;
  className?: string;
  children: ReactNode;
}

export function Form({ form, outlivesTabs, className, children }: Props) {
  return (
    <form
      id={form.id}
      noValidate
      className={clsx('stack', className)}
      onSubmit={(event) => {
        event.preventDefault();
        // React would carry it out of a dialog to the form that opened the dialog.
        event.stopPropagation();
        void form.submit();
      }}
    >
      {form.failure && (
        <div ref={keepInView} className="col-span-full">
          <Notice tone="danger">{form.failure}</Notice>
        </div>
      )}
      {children}
      {form.warnOnLeave && form.dirty && !form.submitting && (
        <LeaveWarning outlivesTabs={outlivesTabs} />
      )}
    </form>
  );
}
