import type { School } from '@common/contract/schools';
import type { Context } from '@server/platform/context';
import { merged } from '@server/platform/merged';

import { addLessons, placeStudents } from '../groups/membership';
import { ensureClasses } from '../schools/classes';
import { refuseTakenEmail } from '../session/credentials';
import { addAccounts } from '../users/accounts';
import type { Plan } from './plan';
import { refreshAccounts } from './queries';

/** Carries out a plan that has no problems, in a few statements. Its new rows get their accounts. */
export async function applyPlan(ctx: Context, school: School, { steps, newClasses }: Plan) {
  const classes = await ensureClasses(ctx, school, newClasses);
  const classIds = new Map(classes.map(({ name, id }) => [name, id]));
  const changing = steps.filter(({ status }) => status !== 'same' && status !== 'skipped');

  const refreshed = changing.flatMap(({ account, newEmail }) =>
    account ? { id: account.id, email: newEmail } : [],
  );
  await refreshAccounts(ctx.db, refreshed).catch(refuseTakenEmail);

  const newcomers = changing
    .filter(({ account }) => !account)
    .map((step) =>
      merged(step, { step, roles: [step.role], schoolId: school.id, allSchools: false }),
    );
  for (const { step, ...account } of await addAccounts(ctx, newcomers)) {
    step.account = merged(account, { className: null, archived: false });
  }

  const placements = [];
  const lessons = [];
  for (const { account, role, classes, newLessons } of changing) {
    if (!account) continue;
    const ownClassId = role === 'student' && classIds.get(classes[0]?.name ?? '');
    if (ownClassId && account.className !== classes[0]?.name)
      placements.push({ userId: account.id, classId: ownClassId });
    for (const { className, subject } of newLessons) {
      const classId = classIds.get(className);
      if (classId) lessons.push({ userId: account.id, classId, subjectId: subject.id });
    }
  }
  await addLessons(ctx, lessons);
  await placeStudents(ctx, placements);
}
