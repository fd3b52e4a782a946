import clsx from 'clsx';
import type { ReactNode } from 'react';

import { Logo } from '@/components/base/Logo';
import { usePageTitle } from '@/hooks/usePageTitle';

import { LanguageSwitch } from '../LanguageSwitch';
import styles from './style.module.scss';

interface Props {
  title: string;
  description?: ReactNode;
  /** For a page with more text than form. */
  wide?: boolean;
  hideLanguage?: boolean;
  /** Small print under the card. */
  footer?: ReactNode;
  children: ReactNode;
}

export function AuthCard({ title, description, wide, hideLanguage, footer, children }: Props) {
  usePageTitle(title);
  return (
    <div className={styles.page}>
      <div className={clsx(styles.card, wide && styles.wide)}>
        <Logo />
        <div className="flex flex-col gap-1">
          <h1 className="text-2xl font-semibold tracking-tight">{title}</h1>
          {description && <p className="text-muted">{description}</p>}
        </div>
        {children}
      </div>
      {!hideLanguage && <LanguageSwitch hideLabel />}
      {footer}
    </div>
  );
}
