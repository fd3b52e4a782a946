import type { NextYear, QuartersBody } from '@common/contract/schools';
import { schoolYearOf } from '@common/rules/school-year';
import { yearName } from '@common/rules/year-name';
import { type Context, inTransaction } from '@server/platform/context';

import { signOutEverywhere } from '../session/service';
import { archiveClasses, insertClasses } from './class-queries';
import { findSchool, saveQuarters, updateSchool } from './queries';
import { refuseSchool } from './refusals';
import { getSchool, lockSchool, managedSchool, quartersOf } from './service';
import { archiveLeavers, carryOver, finishYear } from './year-queries';

const yearsOf = (schoolYear: number) => ({ years: yearName(schoolYear) });

export async function getQuarters(ctx: Context, schoolId: number, year?: number) {
  const { db, actor } = ctx;
  const school =
    (actor.allSchools || actor.schoolId === schoolId) && (await findSchool(db, schoolId));
  if (!school) throw refuseSchool('school_not_found');
  const schoolYear = year ?? school.schoolYear;
  return { schoolYear, quarters: await quartersOf(ctx, schoolId, schoolYear) };
}

export async function setQuarters(ctx: Context, schoolId: number, body: QuartersBody) {
  const school = await managedSchool(ctx, schoolId);
  const schoolYear = body.schoolYear ?? school.schoolYear;
  const quarters = body.quarters.map((dates, index) => {
    for (const [end, day] of Object.entries(dates)) {
      if (schoolYearOf(day) === schoolYear) continue;
      const field = `quarters.${index}.${end}`;
      throw refuseSchool('outside_school_year', { field, values: yearsOf(schoolYear) });
    }
    return { number: index + 1, ...dates };
  });
  await saveQuarters(ctx.db, schoolId, schoolYear, quarters);
  return { schoolYear, quarters };
}

/** The past year's classes and groups are archived as they stand, with their tasks and marks. */
export function beginNextYear(
  ctx: Context,
  schoolId: number,
  { schoolYear, finalGrade }: NextYear,
) {
  return inTransaction(ctx, async (ctx) => {
    const { db } = ctx;
    await lockSchool(ctx, schoolId);
    const school = await getSchool(ctx, schoolId);
    if (schoolYear === school.schoolYear) return school;
    if (schoolYear !== school.schoolYear + 1) {
      throw refuseSchool('not_next_year', {
        field: 'schoolYear',
        values: yearsOf(school.schoolYear + 1),
      });
    }
    // The step cannot be undone, so it is not open while lessons are still going on.
    if (!school.yearIsOver) throw refuseSchool('year_not_over');

    const past = school.classes;
    const rising = past.filter(({ grade }) => grade < finalGrade);
    if (rising.length === 0) throw refuseSchool('last_class');
    const pastIds = past.map(({ id }) => id);
    const risingIds = rising.map(({ id }) => id);

    const names = rising.map(({ grade, letter }) => ({ grade: grade + 1, letter }));
    await insertClasses(db, { id: schoolId, schoolYear }, names);
    const members = await finishYear(db, pastIds);
    await carryOver(db, risingIds, schoolYear);
    await archiveClasses(db, pastIds);
    await updateSchool(db, schoolId, { schoolYear });

    const leaverIds = members
      .filter(({ classId }) => !risingIds.includes(classId))
      .map(({ userId }) => userId);
    for (const { id } of await archiveLeavers(db, leaverIds)) await signOutEverywhere(ctx, id);
    return getSchool(ctx, schoolId);
  });
}
