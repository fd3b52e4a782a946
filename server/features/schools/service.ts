import type {
  NewSchool,
  School,
  SchoolChange,
  SchoolDetails,
  SchoolsQuery,
} from '@common/contract/schools';
import { dayIn, defaultQuarters, type Quarter, schoolYearOf } from '@common/rules/school-year';
import { searchText } from '@common/rules/search-text';
import { sortKey } from '@common/rules/sort-key';
import { administers, type Context, inTransaction, type Platform } from '@server/platform/context';
import { takeTurn } from '@server/platform/database/turns';

import { findClassesOf, insertClasses } from './class-queries';
import * as queries from './queries';
import { refuseSchool } from './refusals';
import { ensureAllSchools } from './scope';

export const listSchools = (ctx: Context, query: SchoolsQuery) => queries.findSchools(ctx, query);

export const getFirstSteps = ({ db, actor }: Context) => queries.findFirstSteps(db, actor);

export async function managedSchool({ db, actor }: Context, id: number): Promise<School> {
  const school = administers(actor, id) && (await queries.findSchool(db, id));
  if (!school) throw refuseSchool('school_not_found');
  return school;
}

/** Changes to one school's classes, groups and people take turns: each begins with this. */
export const takeSchoolTurn = ({ db }: Platform, id: number) => takeTurn(db, `school:${id}`);

/** Takes the turn of a school that the actor administers and that is not archived. */
export async function lockSchool(ctx: Context, id: number): Promise<School> {
  await takeSchoolTurn(ctx, id);
  const school = await managedSchool(ctx, id);
  if (school.archived) throw refuseSchool('school_archived');
  return school;
}

/** The school's own dates for that year, or the usual ones. The caller checks the right to ask. */
export async function quartersOf(
  { db }: Platform,
  schoolId: number,
  schoolYear: number,
): Promise<Quarter[]> {
  const stored = await queries.findQuarters(db, schoolId, schoolYear);
  return stored.length > 0 ? stored : defaultQuarters(schoolYear);
}

const haveEnded = (quarters: Quarter[], today: string) =>
  quarters.every(({ endsOn }) => endsOn < today);

export async function getSchool(ctx: Context, id: number): Promise<SchoolDetails> {
  const school = await managedSchool(ctx, id);
  const quarters = await quartersOf(ctx, id, school.schoolYear);
  return {
    ...school,
    classes: await findClassesOf(ctx.db, id),
    quarters,
    yearIsOver: haveEnded(quarters, dayIn(school.timeZone)),
  };
}

const keysOf = ({ name, letter }: Pick<School, 'name' | 'letter'>) => ({
  searchText: searchText(name, letter),
  sortKey: sortKey(name, letter),
});

/** A school that is set up in the summer is getting ready for September. */
export function yearToSetUp(today: string): number {
  const year = schoolYearOf(today);
  return haveEnded(defaultQuarters(year), today) ? year + 1 : year;
}

export function createSchool(ctx: Context, { classes, ...fields }: NewSchool) {
  ensureAllSchools(ctx.actor);
  const schoolYear = fields.schoolYear ?? yearToSetUp(dayIn(fields.timeZone));
  return inTransaction(ctx, async (ctx) => {
    const school = await queries.insertSchool(ctx.db, { ...fields, ...keysOf(fields), schoolYear });
    await insertClasses(ctx.db, school, classes);
    // Most installations have one school, and its administrator should never have to pick it.
    await queries.joinOnlySchool(ctx.db, ctx.actor.id, school.id);
    return getSchool(ctx, school.id);
  });
}

export function changeSchool(ctx: Context, id: number, { archived, ...fields }: SchoolChange) {
  return inTransaction(ctx, async (ctx) => {
    await takeSchoolTurn(ctx, id);
    const school = await managedSchool(ctx, id);
    if (archived !== undefined && archived !== school.archived) {
      ensureAllSchools(ctx.actor);
      await (archived ? queries.archiveAccounts : queries.restoreAccounts)(ctx.db, id);
    }
    await queries.updateSchool(
      ctx.db,
      id,
      { ...fields, ...keysOf({ ...school, ...fields }) },
      archived,
    );
    return getSchool(ctx, id);
  });
}
