import type { ImportQuery, RowStatus } from '@common/contract/class-lists';
import type { School } from '@common/contract/schools';
import { compareNames } from '@common/rules/sort-key';
import type { Context } from '@server/platform/context';
import { merged } from '@server/platform/merged';

import { classesOf } from '../schools/classes';
import { mayEdit } from '../users/rights';
import { type Match, matchPeople } from './matching';
import type { ListedClass, Person } from './people';
import { findKnownAccounts, findLessons } from './queries';
import { withUnclearClassesNamed } from './unclear-classes';

/** A row, and what importing it would change. */
export interface Step extends Match {
  status: RowStatus;
  newEmail: string | null;
  newLessons: Person['lessons'];
}

export interface Plan {
  steps: Step[];
  newClasses: ListedClass[];
}

function statusOf(step: Omit<Step, 'status'>): RowStatus {
  const {
    account,
    problems: [problem],
  } = step;
  if (step.skipped) return 'skipped';
  if (problem) return problem.code === 'doubtful_match' ? 'doubtful' : 'problem';
  if (!account) return 'new';
  if (step.role === 'student' && account.className !== step.classes[0]?.name) return 'moved';
  return account.archived || step.newEmail || step.newLessons.length > 0 ? 'changed' : 'same';
}

export async function planImport(
  ctx: Context,
  school: School,
  people: Person[],
  query: ImportQuery,
): Promise<Plan> {
  const usernames = people.flatMap(({ username }) => username ?? []);
  const emails = people.flatMap(({ email }) => email ?? []);
  const known = await findKnownAccounts(ctx.db, school.id, usernames, emails);
  const lessons = await findLessons(ctx.db, school.id);
  const taught = new Set(
    lessons.map(({ userId, subjectId, className }) => `${userId} ${subjectId} ${className}`),
  );

  const existing = await classesOf(ctx, school);
  const checked = withUnclearClassesNamed(people, existing);
  const steps = matchPeople(checked, known, school.id, query).map((match) => {
    const { account } = match;
    const takesEmail =
      !account || (!account.email && account.id !== ctx.actor.id && mayEdit(ctx.actor, account));
    const step = merged(match, {
      newEmail: takesEmail ? match.email : null,
      newLessons: match.lessons.filter(
        ({ subject, className }) => !taught.has(`${account?.id} ${subject.id} ${className}`),
      ),
    });
    const editsAccount = account?.archived || statusOf(step) === 'moved';
    if (account && editsAccount && !mayEdit(ctx.actor, account)) {
      step.problems.push({ code: 'wider_rights' });
    }
    return merged(step, { status: statusOf(step) });
  });

  const wanted = steps.filter(({ status }) => status !== 'skipped' && status !== 'problem');
  const missing = new Map(wanted.flatMap(({ classes }) => classes.map((one) => [one.name, one])));
  for (const { name } of existing) missing.delete(name);
  return { steps, newClasses: [...missing.values()].sort((a, b) => compareNames(a.name, b.name)) };
}
