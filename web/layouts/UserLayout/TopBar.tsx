import { Menu, Search } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { Logo } from '@/components/base/Logo';
import { Sheet } from '@/components/base/Sheet';

import { MainMenu } from './MainMenu';
import { ProfileMenu } from './ProfileMenu';

export function TopBar({ onSearch }: { onSearch: () => void }) {
  const { t } = useTranslation(['session', 'common']);
  const [isOpen, setOpen] = useState(false);
  const close = () => setOpen(false);
  return (
    <header className="sticky top-0 z-30 flex h-(--bar-height) items-center border-b border-separator bg-background px-1.5 print:hidden">
      <IconButton icon={Menu} label={t('menu.open')} onPress={() => setOpen(true)} />
      <div className="min-w-0 flex-1 ps-0.5">
        <Logo />
      </div>
      <IconButton icon={Search} label={t('quickSearch.title')} onPress={onSearch} />
      <ProfileMenu isCompact placement="bottom end" />
      {isOpen && (
        <Sheet title={t('common:productName')} className="px-2.5!" onClose={close}>
          <MainMenu onNavigate={close} />
        </Sheet>
      )}
    </header>
  );
}
