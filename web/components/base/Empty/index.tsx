import clsx from 'clsx';
import { Inbox, type LucideIcon } from 'lucide-react';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { type Tone, TONE_COLORS } from '../tones';

interface Props {
  icon?: LucideIcon;
  tone?: Tone;
  title?: string;
  description?: ReactNode;
  action?: ReactNode;
  /** It is all that the screen shows, so its title is the page's heading. */
  isPage?: boolean;
  className?: string;
}

export function Empty({
  icon: Icon = Inbox,
  tone = 'accent',
  title,
  description,
  action,
  isPage,
  className,
}: Props) {
  const { t } = useTranslation();
  const Title = isPage ? 'h1' : 'p';
  return (
    <div
      className={clsx(
        'flex flex-col items-center gap-1 px-4 text-center',
        isPage ? 'py-[20dvh]' : 'py-12',
        className,
      )}
    >
      <span className={clsx('mb-3 grid size-12 place-items-center rounded-xl', TONE_COLORS[tone])}>
        <Icon size={24} />
      </span>
      <Title
        className={clsx('max-w-md', isPage ? 'text-lg font-semibold' : 'text-base font-medium')}
      >
        {title ?? t('listEmpty')}
      </Title>
      {description && <div className="max-w-md text-muted">{description}</div>}
      {action && <div className="mt-3 flex flex-wrap justify-center gap-2">{action}</div>}
    </div>
  );
}
