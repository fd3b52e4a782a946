import type { ReactNode } from 'react';

interface Props {
  title: string;
  action?: ReactNode;
  isBusy?: boolean;
  children: ReactNode;
}

export function Section({ title, action, isBusy, children }: Props) {
  return (
    <section aria-label={title} aria-busy={isBusy} className="flex flex-col gap-3">
      <div className="flex items-center justify-between gap-4">
        <h2 className="text-base font-semibold">{title}</h2>
        {action}
      </div>
      {children}
    </section>
  );
}
