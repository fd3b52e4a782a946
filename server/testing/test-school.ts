import type { Role } from '@common/rules/roles';
import { searchText } from '@common/rules/search-text';
import { sortKey } from '@common/rules/sort-key';
import { yearInProgress } from '@server/demo/quarters';
import type { Insertable } from 'kysely';

import { hashPassword } from '../features/session/secrets';
import { startSession } from '../features/session/service';
import type { Tables } from '../platform/database/tables';
import type { TestApp } from './test-app';

export const TEST_PASSWORD = 'test-password';
const passwordHash = hashPassword(TEST_PASSWORD);
let peopleMade = 0;

/** A signed-in user with `TEST_PASSWORD`, written straight to the database. */
export async function addPerson(
  app: TestApp,
  schoolId: number | null,
  roles: Role[],
  details: Partial<Insertable<Tables['users']>> = {},
) {
  const {
    username = `${roles[0]}${++peopleMade}`,
    lastName = `Тегі${peopleMade}`,
    firstName = 'Аты',
  } = details;
  const keys = {
    searchText: searchText(lastName, firstName, username),
    sortKey: sortKey(lastName, firstName),
  };
  const password = { passwordHash: await passwordHash, mustChangePassword: false };
  const { id } = await app.db
    .insertInto('users')
    .values({ schoolId, roles, username, lastName, firstName, ...keys, ...password, ...details })
    .returning('id')
    .executeTakeFirstOrThrow();
  return { id, username, ...app.withToken(await startSession(app.platform, id, false)) };
}

export function enrolling(app: TestApp, schoolId: number) {
  return async (classId: number, details?: Parameters<typeof addPerson>[3]) => {
    const student = await addPerson(app, schoolId, ['student'], details);
    await app.db.insertInto('classMembers').values({ classId, userId: student.id }).execute();
    return student;
  };
}

/** A school where `teacher` teaches algebra to 7 «А», and `otherTeacher` to 7 «Ә». */
export async function addSchool(app: TestApp, name = 'Мектеп') {
  const { db } = app;
  const { schoolYear, quarters } = yearInProgress();
  const { id: schoolId } = await db
    .insertInto('schools')
    .values({
      name,
      region: 'KZ-75',
      area: 'city',
      schoolYear,
      searchText: searchText(name),
      sortKey: sortKey(name),
    })
    .returning('id')
    .executeTakeFirstOrThrow();
  await db
    .insertInto('quarters')
    .values(quarters.map((quarter) => ({ ...quarter, schoolId, schoolYear })))
    .execute();
  const { id: subjectId } = await db
    .selectFrom('subjects')
    .select('id')
    .where('en', '=', 'Algebra')
    .executeTakeFirstOrThrow();

  const addStudent = enrolling(app, schoolId);

  async function addClass(letter: string) {
    const { id: classId } = await db
      .insertInto('classes')
      .values({
        schoolId,
        schoolYear,
        grade: 7,
        letter,
        name: `7 «${letter}»`,
        sortKey: sortKey(7, letter),
      })
      .returning('id')
      .executeTakeFirstOrThrow();
    const { id: groupId } = await db
      .insertInto('teachingGroups')
      .values({ classId, subjectId })
      .returning('id')
      .executeTakeFirstOrThrow();
    const teacher = await addPerson(app, schoolId, ['teacher']);
    await db.insertInto('groupTeachers').values({ groupId, userId: teacher.id }).execute();
    return { classId, groupId, teacher, student: await addStudent(classId) };
  }

  const main = await addClass('А');
  const other = await addClass('Ә');
  return {
    ...main,
    schoolYear,
    schoolId,
    subjectId,
    classmate: await addStudent(main.classId),
    admin: await addPerson(app, schoolId, ['admin']),
    otherClassId: other.classId,
    otherGroupId: other.groupId,
    otherTeacher: other.teacher,
    otherStudent: other.student,
    addStudent,
  };
}
