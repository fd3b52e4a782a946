import type { List } from '@common/contract/fields';
import type { User, UserDetails, UsersQuery } from '@common/contract/users';
import type { Actor, Context } from '@server/platform/context';
import { merged } from '@server/platform/merged';

import { findUser, findUsers, type UserRow } from './queries';
import { refuseUser } from './refusals';
import { mayEdit, mayResetPassword } from './rights';

function present<Row extends UserRow>(actor: Actor, row: Row): Row & User {
  const { schoolId, schoolName, classId, className, teacherClasses } = row;
  return merged(row, {
    school: schoolId && schoolName ? { id: schoolId, name: schoolName } : null,
    classes: teacherClasses ?? (classId && className ? [{ id: classId, name: className }] : []),
    canEdit: mayEdit(actor, row),
    canResetPassword: !row.archived && mayResetPassword(actor, row),
  });
}

export async function listUsers(ctx: Context, query: UsersQuery): Promise<List<User>> {
  const { items, total } = await findUsers(ctx, query);
  return { items: items.map((row) => present(ctx.actor, row)), total };
}

export type Account = UserRow & UserDetails;

export async function getUser({ db, actor }: Context, id: number): Promise<Account> {
  const row = await findUser(db, actor, id);
  if (!row) throw refuseUser('user_not_found');
  return present(actor, row);
}
