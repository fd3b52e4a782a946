import { type Actor, administers, hasRole } from '@server/platform/context';

import { refuseUser } from './refusals';

/** Whether the actor administers the account's school and has every right that it has. */
export const mayEdit = (actor: Actor, account: Actor) =>
  administers(actor, account.allSchools ? null : account.schoolId);

/** Of an account that the actor can see, which for a teacher means one of their students. */
export function mayResetPassword(actor: Actor, account: Actor): boolean {
  if (account.id === actor.id) return false;
  const onlyStudies = account.roles.every((role) => role === 'student');
  return mayEdit(actor, account) || (hasRole(actor, 'teacher') && onlyStudies);
}

/** Checks the rights that an account would have after the actor's change. */
export function ensureMayGrant(actor: Actor, account: Omit<Actor, 'id'> & { id?: number }): void {
  if (account.allSchools && !actor.allSchools)
    throw refuseUser('wider_rights', { field: 'allSchools' });
  if (account.id === actor.id && account.roles.some((role) => !hasRole(actor, role))) {
    throw refuseUser('own_rights', { field: 'roles' });
  }
  if (account.allSchools && !account.roles.includes('admin')) {
    throw refuseUser('all_schools_needs_admin', { field: 'allSchools' });
  }
}
