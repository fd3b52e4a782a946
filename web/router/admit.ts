import { giveHeadStart } from '@/apis/head-start';
import { endToken, getMe } from '@/domains/session/calls';
import { heldToken, pointAtSignIn } from '@/store/tab-token';

import { matchScreen } from './screens';

/** The access rule, applied to the address that the browser opened. */
export function admit(): void {
  const isPublic = matchScreen(location.pathname)?.access === 'public';
  if (heldToken()) {
    if (!isPublic) giveHeadStart(() => [getMe()]);
    return;
  }
  // Scripts cannot touch the cookie that a closed tab left behind, so the server expires it.
  void Promise.allSettled([endToken()]);
  if (!isPublic) pointAtSignIn({ comeBack: true });
}
