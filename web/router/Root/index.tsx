import { I18nProvider } from '@heroui/react/rac';
import { Outlet, ScrollRestoration, useRouteError } from 'react-router-dom';

import { ConfirmDialog } from '@/components/base/ConfirmDialog';
import { Crashed } from '@/components/base/Crashed';
import { Loading } from '@/components/base/Loading';
import { Toasts } from '@/components/base/Toasts';
import { useOpenQuestion } from '@/store/confirm';
import { useLanguage } from '@/store/session';
import { calendarLocale } from '@/utils/calendar-names';

export function Root() {
  const question = useOpenQuestion();
  return (
    <I18nProvider locale={calendarLocale(useLanguage())}>
      <Outlet />
      {question && <ConfirmDialog {...question} />}
      <Toasts />
      {/* Every address that is loaded afresh has the same key. */}
      <ScrollRestoration getKey={({ key, pathname }) => key + pathname} />
    </I18nProvider>
  );
}

export function RootLoading() {
  return <Loading className="min-h-dvh" />;
}

export function RootFailure() {
  return (
    <main className="grid min-h-dvh place-items-center">
      <Crashed error={useRouteError()} />
    </main>
  );
}
