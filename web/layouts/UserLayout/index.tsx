import { useEventListener, useMount } from 'ahooks';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { lazyPart } from '@/components/base/lazy-part';
import { UnsentAnswers } from '@/components/business/UnsentAnswers';
import { useIsNarrow } from '@/hooks/useMedia';
import { useMe } from '@/store/session';

import { ScreenOutlet } from '../ScreenOutlet';
import { Sidebar } from './Sidebar';
import { TopBar } from './TopBar';

const QuickSearch = lazyPart(
  async () => (await import('@/components/business/QuickSearch')).QuickSearch,
);

const UnsavedMarks = lazyPart(
  async () => (await import('@/components/business/UnsavedMarks')).UnsavedMarks,
);

export function UserLayout() {
  // In whichever role: the results table takes a deputy's scores too.
  const isTeacher = useMe().roles.some(({ id }) => id === 'teacher');
  const { t } = useTranslation('session');
  const Navigation = useIsNarrow() ? TopBar : Sidebar;
  const [isSearching, setSearching] = useState(false);

  // Only the reader has a control for leaving the full screen.
  useMount(() => void (document.fullscreenElement && document.exitFullscreen()));

  useEventListener('keydown', (event) => {
    // By the key's place, since a Cyrillic layout has no K. An editor may have taken it for links.
    if (event.code !== 'KeyK' || !(event.ctrlKey || event.metaKey) || event.defaultPrevented)
      return;
    event.preventDefault();
    setSearching(!isSearching);
  });

  return (
    <div className="min-h-dvh wide:flex print:block">
      <a
        href="#content"
        className="fixed start-2 top-2 z-50 rounded-lg bg-overlay px-4 py-2 shadow-overlay not-focus:sr-only"
      >
        {t('menu.skip')}
      </a>
      <Navigation onSearch={() => setSearching(true)} />
      <main
        id="content"
        tabIndex={-1}
        className="mx-auto flex max-w-360 min-w-0 flex-1 flex-col gap-6 px-4 py-5 outline-none sm:px-8 sm:py-6 print:p-0"
      >
        <UnsentAnswers />
        {isTeacher && <UnsavedMarks className="sticky top-[calc(var(--bar-height)+0.5rem)] z-20" />}
        <ScreenOutlet />
      </main>
      {isSearching && <QuickSearch onClose={() => setSearching(false)} />}
    </div>
  );
}
