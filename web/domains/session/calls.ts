import type { InputOf } from '@common/contract/api';
import type { Language } from '@common/rules/language';

import { call } from '@/apis/client';

export const getMe = () => call('GET me');
export const requestToken = (body: InputOf<'POST login'>['body']) => call('POST login', { body });
/** With no token, this only expires the cookie. */
export const endToken = () => call('POST logout', { timeoutMs: 5000 });
export const putPassword = (body: InputOf<'PUT me/password'>['body']) =>
  call('PUT me/password', { body });
export const putEmail = (body: InputOf<'PUT me/email'>['body']) => call('PUT me/email', { body });
export const putLanguage = (language: Language) => call('PUT me/language', { body: { language } });
export const requestRecovery = (email: string) => call('POST reset-password', { body: { email } });
export const completeRecovery = (token: string, password: string) =>
  call('POST new-password', { body: { token, password } });
