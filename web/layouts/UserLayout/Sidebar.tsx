import clsx from 'clsx';
import { PanelLeftClose, PanelLeftOpen, Search } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { IconButton } from '@/components/base/IconButton';
import { Logo } from '@/components/base/Logo';
import { accountData } from '@/store/account-data';

import { MainMenu } from './MainMenu';
import { ProfileMenu } from './ProfileMenu';

export function Sidebar({ onSearch }: { onSearch: () => void }) {
  const { t } = useTranslation('session');
  const kept = accountData<boolean>('sidebar-folded');
  const [isFolded, setFolded] = useState(() => kept.read() ?? false);

  function toggle() {
    kept.write(!isFolded);
    setFolded(!isFolded);
  }

  return (
    <header
      className={clsx(
        'sticky top-0 flex h-dvh shrink-0 flex-col gap-3 overflow-x-hidden bg-surface-secondary p-3 shadow-[inset_-1px_0_var(--separator)] transition-[width] print:hidden',
        isFolded ? 'w-16' : 'w-72',
      )}
    >
      <div
        className={clsx(
          'flex h-11 shrink-0 items-center',
          isFolded ? 'justify-center' : 'justify-between ps-1.5',
        )}
      >
        {!isFolded && <Logo />}
        <IconButton
          icon={isFolded ? PanelLeftOpen : PanelLeftClose}
          label={t(isFolded ? 'menu.unfold' : 'menu.fold')}
          className="text-muted"
          onPress={toggle}
        />
      </div>
      {isFolded ? (
        <IconButton
          icon={Search}
          label={t('quickSearch.title')}
          className="self-center text-muted"
          onPress={onSearch}
        />
      ) : (
        <Button
          icon={Search}
          fullWidth
          className="shrink-0 justify-start gap-3 ps-2.75 pe-2 font-normal text-muted"
          onPress={onSearch}
        >
          {t('quickSearch.title')}
          <kbd
            aria-hidden
            className="ms-auto rounded-sm bg-default px-1.5 py-0.5 font-sans text-xs"
          >
            Ctrl K
          </kbd>
        </Button>
      )}
      <MainMenu isFolded={isFolded} />
      <ProfileMenu isCompact={isFolded} placement="top start" />
    </header>
  );
}
