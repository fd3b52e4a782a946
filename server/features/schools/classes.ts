import {
  type ClassesQuery,
  MOST_CLASSES,
  type School,
  type SchoolClass,
} from '@common/contract/schools';
import type { ClassName } from '@common/rules/class-name';
import { administers, type Context, inTransaction } from '@server/platform/context';
import { brokenUniqueKey } from '@server/platform/database/fragments';

import * as queries from './class-queries';
import { refuseSchool } from './refusals';
import { getSchool, lockSchool } from './service';

export const listClasses = (ctx: Context, query: ClassesQuery) => queries.findClasses(ctx, query);

export const classesOf = ({ db }: Context, school: School) => queries.findClassesOf(db, school.id);

/** A class that is not archived, in a school that the actor administers. */
export async function managedClass({ db, actor }: Context, id: number): Promise<SchoolClass> {
  const found = await queries.findClass(db, id);
  if (found && administers(actor, found.schoolId)) return found;
  throw refuseSchool('class_not_found', { field: 'classId' });
}

/** Locks the class's school, and reads the class as it is once the lock is held. */
export async function lockClass(ctx: Context, id: number) {
  const school = await lockSchool(ctx, (await managedClass(ctx, id)).schoolId);
  return { ...(await managedClass(ctx, id)), school };
}

/** Makes those that the locked school lacks, and answers all its classes. */
export async function ensureClasses(ctx: Context, school: School, names: ClassName[]) {
  await queries.insertClasses(ctx.db, school, names);
  const classes = await classesOf(ctx, school);
  if (classes.length <= MOST_CLASSES) return classes;
  throw refuseSchool('too_many_classes', { values: { limit: MOST_CLASSES } });
}

export function addClasses(ctx: Context, schoolId: number, names: ClassName[]) {
  return inTransaction(ctx, async (ctx) => {
    await ensureClasses(ctx, await lockSchool(ctx, schoolId), names);
    return getSchool(ctx, schoolId);
  });
}

export function renameClass(ctx: Context, id: number, name: ClassName) {
  return inTransaction(ctx, async (ctx) => {
    await lockClass(ctx, id);
    await queries.renameClass(ctx.db, id, name).catch((error: unknown) => {
      throw brokenUniqueKey(error) ? refuseSchool('class_exists', { field: 'name' }) : error;
    });
  });
}

export function removeClass(ctx: Context, id: number) {
  return inTransaction(ctx, async (ctx) => {
    const { studentCount, school } = await lockClass(ctx, id);
    if (studentCount > 0) throw refuseSchool('class_has_students');
    if (school.classCount === 1) throw refuseSchool('last_class');
    await queries.deleteOrArchiveClass(ctx.db, id);
  });
}
