import { DEFAULT_LANGUAGE, type Language, LANGUAGES } from '@common/rules/language';
import { type Role, ROLES } from '@common/rules/roles';

import type { RoleObject } from './active-role';

export const LANGUAGE_CODES = { ru: 'RU', kk: 'KZ', en: 'EN' } as const;
export const LOCALES = { ru: 'ru-KZ', kk: 'kk', en: 'en' } as const;

const languageOfCode = (code: string | null) =>
  LANGUAGES.find((language) => LANGUAGE_CODES[language] === code?.toUpperCase());

export const chosenLanguage = () => languageOfCode(localStorage.getItem('lang'));
export const storedLanguage = (): Language => chosenLanguage() ?? DEFAULT_LANGUAGE;

export function storeLanguage(language: Language): void {
  localStorage.setItem('lang', LANGUAGE_CODES[language]);
}

export const isRemembered = () => Boolean(localStorage.getItem('token'));
export const storedToken = () =>
  localStorage.getItem('token') || sessionStorage.getItem('token') || null;

export function removeToken(): void {
  localStorage.removeItem('token');
  sessionStorage.removeItem('token');
}

export function storeToken(token: string, remember: boolean): void {
  // Never remove a token that is about to be replaced: other tabs would take it for an exit.
  (remember ? sessionStorage : localStorage).removeItem('token');
  (remember ? localStorage : sessionStorage).setItem('token', token);
}

export function storeIdentity(userId: number): void {
  localStorage.setItem('user_id', String(userId));
  if (!localStorage.getItem('host')) localStorage.setItem('host', location.origin);
}

export function readJson<Value>(key: string): Value | undefined {
  try {
    return (JSON.parse(localStorage.getItem(key) ?? 'null') as Value | null) ?? undefined;
  } catch {
    return undefined;
  }
}

export const savedRole = () => readJson<RoleObject>('@role');

export function saveRole(role: RoleObject | null): void {
  if (role) localStorage.setItem('@role', JSON.stringify(role));
  else localStorage.removeItem('@role');
}

/** On a shared device the saved role can be somebody else's; then the one in use is noted too. */
export function noteActiveRole(role: Role | undefined): void {
  if (role && role !== savedRole()?.id) localStorage.setItem('stand-in-role', role);
  else localStorage.removeItem('stand-in-role');
}

/** The role to fetch a screen's first data for, before the server has said who is signed in. */
export function likelyRole(): Role | undefined {
  const id = localStorage.getItem('stand-in-role') ?? savedRole()?.id;
  return ROLES.find((role) => role === id);
}
