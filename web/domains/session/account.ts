import type { SignInBody } from '@common/contract/session';
import type { Language } from '@common/rules/language';

import { dropHeadStarts } from '@/apis/head-start';
import { showTextsIn } from '@/i18n';
import { setLanguage, setUser, useSession } from '@/store/session';
import { chosenLanguage, isRemembered } from '@/store/stored';
import { holdToken } from '@/store/tab-token';

import { getMe, putEmail, putLanguage, putPassword, requestToken } from './calls';
import { logFailure } from './log-failure';

export async function loadUser() {
  const user = await getMe().catch(logFailure('GET me'));
  setUser(user);
  return user;
}

let temporaryPassword: string | undefined;

/** The password that was just typed and must be replaced. It is kept in memory only. */
export const typedTemporaryPassword = () => temporaryPassword;

async function applyLanguage(language: Language): Promise<void> {
  await showTextsIn(language);
  dropHeadStarts();
  setLanguage(language);
}

export async function changeLanguage(language: Language): Promise<void> {
  await applyLanguage(language);
  if (useSession.getState().user) await putLanguage(language);
}

export async function signIn(credentials: SignInBody): Promise<void> {
  const { token } = await requestToken(credentials);
  holdToken(token, credentials.remember);
  const user = await loadUser();
  temporaryPassword = user.mustChangePassword ? credentials.password : undefined;
  if (user.language && !chosenLanguage()) await applyLanguage(user.language);
}

export async function changePassword(currentPassword: string, password: string): Promise<void> {
  const { token } = await putPassword({ currentPassword, password });
  holdToken(token, isRemembered());
  temporaryPassword = undefined;
  useSession.setState(({ user }) => ({ user: user && { ...user, mustChangePassword: false } }));
}

export async function changeEmail(currentPassword: string, email: string | null): Promise<void> {
  await putEmail({ currentPassword, email });
  await loadUser();
}
