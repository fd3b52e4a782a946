import { I18nProvider } from '@heroui/react/rac';
import { useMount, useRequest } from 'ahooks';
import { Outlet, ScrollRestoration, useRouteError } from 'react-router-dom';

import { loadHttp } from '@/apis/client';
import { ConfirmDialog } from '@/components/base/ConfirmDialog';
import { Crashed } from '@/components/base/Crashed';
import { Loading } from '@/components/base/Loading';
import { Toasts } from '@/components/base/Toasts';
import { useOpenQuestion } from '@/store/confirm';
import { useLanguage } from '@/store/session';
import { calendarLocale } from '@/utils/calendar-names';

import { expireLeftoverCookie } from '../admit';

export function Root() {
  const question = useOpenQuestion();
  useMount(expireLeftoverCookie);
  // No call can be made until the page is loaded again, which the failure's Retry does.
  const { error } = useRequest(loadHttp);
  if (error) throw error;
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
