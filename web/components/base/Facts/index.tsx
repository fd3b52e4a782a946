import clsx from 'clsx';
import { Fragment, type ReactNode } from 'react';

interface Props {
  items: readonly { label: string; value: ReactNode }[];
  className?: string;
}

/** Labelled values. Those with nothing to show are left out. */
export function Facts({ items, className }: Props) {
  return (
    <dl
      className={clsx('grid grid-cols-[fit-content(45%)_minmax(0,1fr)] gap-x-6 gap-y-2', className)}
    >
      {items
        .filter(({ value }) => value || value === 0)
        .map(({ label, value }) => (
          <Fragment key={label}>
            <dt className="text-muted">{label}</dt>
            <dd>{value}</dd>
          </Fragment>
        ))}
    </dl>
  );
}
