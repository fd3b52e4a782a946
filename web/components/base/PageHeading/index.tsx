import clsx from 'clsx';
import { ArrowLeft } from 'lucide-react';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { usePageTitle } from '@/hooks/usePageTitle';
import { asLeft } from '@/hooks/useRememberedList';

import { IconButton } from '../IconButton';

interface Props {
  title: string;
  description?: ReactNode;
  actions?: ReactNode;
  /** The path of the screen above this one. */
  back?: string;
}

/** A title longer than this would push the page's content off the first screen at full size. */
const LONG_TITLE = 60;

export function PageHeading({ title, description, actions, back }: Props) {
  const { t } = useTranslation();
  usePageTitle(title);
  return (
    <div className="flex flex-wrap items-start justify-between gap-x-6 gap-y-3">
      <div className="flex min-w-0 flex-1 basis-72 items-start gap-1">
        {back && (
          <div className="-ms-2 flex h-7 items-center sm:h-9 print:hidden">
            <IconButton icon={ArrowLeft} label={t('back')} to={asLeft(back)} />
          </div>
        )}
        <div className="flex min-w-0 flex-col gap-1">
          <h1
            className={clsx(
              'font-semibold tracking-tight',
              title.length > LONG_TITLE
                ? 'pt-0.5 text-lg/6 sm:pt-1 sm:text-xl/7'
                : 'text-[1.375rem]/7 sm:text-title',
            )}
          >
            {title}
          </h1>
          {description && <div className="text-muted">{description}</div>}
        </div>
      </div>
      {actions && <div className="button-row max-w-full empty:hidden print:hidden">{actions}</div>}
    </div>
  );
}
