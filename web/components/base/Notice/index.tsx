import clsx from 'clsx';
import type { ReactNode } from 'react';

import { TONE_COLORS, TONE_ICONS } from '../tones';

interface Props {
  tone?: keyof typeof TONE_ICONS;
  title?: ReactNode;
  action?: ReactNode;
  className?: string;
  children?: ReactNode;
}

export function Notice({ tone = 'info', title, action, className, children }: Props) {
  const Icon = TONE_ICONS[tone];
  return (
    <div
      role={tone === 'danger' ? 'alert' : 'status'}
      className={clsx(
        'flex flex-wrap items-center gap-y-2 rounded-lg px-3 py-2.5',
        TONE_COLORS[tone],
        className,
      )}
    >
      <div className="flex min-w-0 flex-1 basis-56 gap-2.5">
        <Icon size={18} className="mt-0.5" />
        <div className="min-w-0 flex-1">
          {title && <p className="font-semibold">{title}</p>}
          {children}
        </div>
      </div>
      {action && <div className="ms-7 flex flex-wrap gap-2">{action}</div>}
    </div>
  );
}
