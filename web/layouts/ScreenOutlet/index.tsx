import { Outlet, useLocation, useNavigation } from 'react-router-dom';

import { Loading } from '@/components/base/Loading';

/** The current screen. While the next one's code is on its way, the loading text floats above. */
export function ScreenOutlet() {
  const { pathname } = useLocation();
  const next = useNavigation().location;
  return (
    <>
      {next && next.pathname !== pathname && (
        <Loading className="fixed top-16 left-1/2 z-50 -translate-x-1/2 rounded-xl bg-overlay px-4! py-2! shadow-overlay" />
      )}
      <Outlet />
    </>
  );
}
