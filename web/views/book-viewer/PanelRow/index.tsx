import clsx from 'clsx';
import type { ComponentProps } from 'react';

interface Props extends ComponentProps<'button'> {
  /** The printed number of the page that it opens. */
  label: string;
  isCurrent: boolean;
}

export function PanelRow({ label, isCurrent, children, className, ...button }: Props) {
  return (
    <li className="px-2 py-px">
      <button
        type="button"
        aria-current={isCurrent || undefined}
        className={clsx(
          'flex min-h-control w-full items-center gap-3 rounded-lg px-2 py-1.5 text-start text-caption -outline-offset-2',
          isCurrent ? 'bg-accent-selected' : 'hover:bg-accent-soft',
        )}
        {...button}
      >
        <span className={clsx('min-w-0 flex-1', className)}>{children}</span>
        <span className="max-w-16 shrink-0 truncate text-xs text-muted tabular-nums">{label}</span>
      </button>
    </li>
  );
}
