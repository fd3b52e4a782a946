import type { Role } from '@common/rules/roles';

export interface RoleObject {
  id: Role;
  name: string;
}

/** A list of roles may hold objects or plain ids. */
type RoleEntry = RoleObject | Role;

const idOf = (entry: RoleEntry) => (typeof entry === 'object' ? entry.id : entry);

/** Which role a user starts in, and whether that choice is to be saved. */
export function chooseRole(
  roles: readonly RoleEntry[],
  saved: RoleObject | undefined,
): { active: RoleObject | null; save: boolean } {
  if (saved && roles.some((role) => idOf(role) === saved.id)) return { active: saved, save: false };
  const first = typeof roles[0] === 'object' ? roles[0] : null;
  return { active: first, save: !saved && first !== null };
}
