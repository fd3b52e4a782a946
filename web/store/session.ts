import type { Me } from '@common/contract/session';
import type { Language } from '@common/rules/language';
import { initials } from '@common/rules/names';
import type { Role } from '@common/rules/roles';
import { create } from 'zustand';

import { chooseRole, type RoleObject } from './active-role';
import {
  noteActiveRole,
  savedRole,
  saveRole,
  storedLanguage,
  storeIdentity,
  storeLanguage,
} from './stored';

interface Session {
  user: Me | null;
  role: RoleObject | null;
  initials: string;
  language: Language;
}

export const useSession = create<Session>(() => ({
  user: null,
  role: null,
  initials: '',
  language: storedLanguage(),
}));

export function setUser(user: Me): void {
  const { active, save } = chooseRole(user.roles, savedRole());
  if (save) saveRole(active);
  noteActiveRole(active?.id);
  storeIdentity(user.id);
  useSession.setState({ user, role: active, initials: initials(user.surname, user.name) });
}

export function setRole(role: RoleObject): void {
  saveRole(role);
  noteActiveRole(role.id);
  useSession.setState({ role });
}

export function setLanguage(language: Language): void {
  storeLanguage(language);
  useSession.setState({ language });
}

export function signedInUser({ user }: Session = useSession.getState()): Me {
  if (!user) throw new Error('Only a signed-in screen may ask for the user');
  return user;
}

export const useMe = () => useSession(signedInUser);
export const useRole = (): Role => useSession(({ role }) => role?.id ?? 'student');
export const useLanguage = () => useSession(({ language }) => language);
