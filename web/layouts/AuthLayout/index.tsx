import { ScreenOutlet } from '../ScreenOutlet';

/** The whole window with no menu, for the public pages and the viewers. */
export function AuthLayout() {
  return (
    <main className="min-h-dvh">
      <ScreenOutlet />
    </main>
  );
}
