import { giveHeadStart } from '@/apis/head-start';
import { endToken, getMe } from '@/domains/session/calls';
import { heldToken, pointAtSignIn } from '@/store/tab-token';

import { matchScreen } from './screens';

/** The access rule, applied to the address that the browser opened. */
export function admit(): void {
  if (matchScreen(location.pathname)?.access === 'public') return;
  if (heldToken()) giveHeadStart(() => [getMe()]);
  else pointAtSignIn({ comeBack: true });
}

/** Scripts cannot touch the cookie that a closed tab left behind, so the server expires it. */
export function expireLeftoverCookie(): void {
  if (!heldToken()) void Promise.allSettled([endToken()]);
}
