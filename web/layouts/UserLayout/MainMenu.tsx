import clsx from 'clsx';
import { useTranslation } from 'react-i18next';
import { Link, useLocation } from 'react-router-dom';

import { Hint } from '@/components/base/Hint';
import { menuFor } from '@/router/menu';
import { matchScreen } from '@/router/screens';
import { useRole } from '@/store/session';

interface Props {
  isFolded?: boolean;
  onNavigate?: () => void;
}

export function MainMenu({ isFolded, onNavigate }: Props) {
  const { t } = useTranslation('session');
  const current = matchScreen(useLocation().pathname)?.name;
  const items = menuFor(useRole());
  return (
    <nav aria-label={t('menu.main')} className="flex flex-1 flex-col gap-0.5">
      {items.map(({ label, path, icon: Icon, screens }) => (
        <Hint key={path} text={t(`menu.${label}`)} placement="right" isPlain isDisabled={!isFolded}>
          <Link
            to={path}
            onClick={onNavigate}
            aria-current={screens.some((screen) => screen === current) ? 'page' : undefined}
            className="group flex h-10 min-h-control items-center gap-3 rounded-lg px-2.75 -outline-offset-2 transition-colors hover:bg-accent-soft aria-[current]:bg-accent-selected aria-[current]:font-medium aria-[current]:text-accent-strong"
          >
            <Icon size={18} className="text-muted group-aria-[current]:text-link" />
            <span className={clsx(isFolded ? 'sr-only' : 'truncate')}>{t(`menu.${label}`)}</span>
          </Link>
        </Hint>
      ))}
    </nav>
  );
}
