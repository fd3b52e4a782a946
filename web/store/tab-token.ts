import { removeToken, storedToken, storeToken } from './stored';

/**
 * Tabs share local storage, so the stored token can become somebody else's at any moment.
 * A tab acts only with the token that it started with, or that it was given itself.
 */
let held = storedToken();
let leaving = false;

export const heldToken = () => held;

/** Whether another tab has replaced or removed the token that this one holds. */
export const isTokenDisplaced = () => !leaving && storedToken() !== held;

export function holdToken(token: string, remember: boolean): void {
  storeToken(token, remember);
  held = token;
}

/** True while the page unloads, when no warning may keep the user on it. */
export const isLeavingSession = () => leaving;

export interface SignInState {
  returnTo?: string;
}

/** Turns this history entry into /login. The router reads `usr` as the location's state. */
export function pointAtSignIn({ comeBack }: { comeBack: boolean }): void {
  if (location.pathname === '/login') return;
  const returnTo = location.pathname + location.search + location.hash;
  const usr: SignInState = comeBack ? { returnTo } : {};
  history.replaceState({ usr }, '', '/login');
}

/** Loads /login afresh, so that nothing of the user stays in memory. */
export function leaveSession(options: { comeBack: boolean }): void {
  if (leaving) return;
  if (!isTokenDisplaced()) removeToken();
  leaving = true;
  pointAtSignIn(options);
  location.reload();
}
