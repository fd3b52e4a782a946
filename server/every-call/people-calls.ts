import { randomUUID } from 'node:crypto';

import { defaultQuarters } from '@common/rules/school-year';
import { hashPassword } from '@server/features/session/secrets';
import { fileForm } from '@server/testing/caller';
import { TEST_PASSWORD } from '@server/testing/test-school';

import {
  ANY_ADMIN,
  ANY_STAFF,
  EVERYONE,
  type Expectation,
  ITS_ADMINS,
  ITS_STAFF,
  signedIn,
  THE_SCHOOL,
} from './expectation';
import { type Scene, SCHOOL_MARKER } from './scene';

const theSchool = ({ school }: Scene) => ({ id: school.schoolId });
const newStudent = ({ school }: Scene, details = {}) =>
  school.addStudent(school.classId, { lastName: SCHOOL_MARKER, ...details });
const subjectNames = (name = randomUUID()) => ({ ru: name, kk: name, en: name });

const subgroupBody = ({ school }: Scene) => ({
  classId: school.classId,
  subjectId: school.subjectId + 1,
  teacherIds: [school.teacher.id],
  subgroup: randomUUID(),
});

const passwordHash = await hashPassword(TEST_PASSWORD);

async function withCurrentPassword({ app }: Scene, fields: object) {
  await app.db.updateTable('users').set({ passwordHash }).execute();
  return { body: { currentPassword: TEST_PASSWORD, ...fields } };
}

async function asAdmin(scene: Scene, path: string, body: object) {
  return (await signedIn(scene, 'allSchoolsAdmin')).post(path, body);
}

async function emptyClass(scene: Scene) {
  const { classes } = await asAdmin(scene, `schools/${scene.school.schoolId}/classes`, {
    classes: ['1Я'],
  });
  return { id: classes[0].id };
}

async function deletionRequest(scene: Scene) {
  const { id: userId, username } = await newStudent(scene);
  const { id } = await scene.app.db
    .insertInto('deletionRequests')
    .values({ userId, login: username, contact: '', comment: '' })
    .returning('id')
    .executeTakeFirstOrThrow();
  return { params: { id }, body: { userId } };
}

export const peopleCalls = {
  'GET health': ['anyone'],
  'GET installation': ['anyone'],
  'POST logout': ['anyone'],
  'POST login': [
    'anyone',
    async (scene) => ({
      body: { login: (await newStudent(scene)).username, password: TEST_PASSWORD },
    }),
  ],
  'POST reset-password': ['anyone', () => ({ body: { email: `${randomUUID()}@example.org` } })],
  'POST new-password': [
    'anyone',
    async (scene) => {
      const email = `${randomUUID()}@example.org`;
      await newStudent(scene, { email });
      await scene.app.visitor.post('reset-password', { email });
      const letter = await scene.app.db
        .selectFrom('outbox')
        .select('body')
        .where('recipient', '=', email)
        .executeTakeFirstOrThrow();
      return { body: { token: /token=(\S+)/.exec(letter.body)?.[1], password: TEST_PASSWORD } };
    },
  ],
  'GET me': [EVERYONE],
  'PUT me/language': [EVERYONE, () => ({ body: { language: 'kk' } })],
  'PUT me/email': [EVERYONE, (scene) => withCurrentPassword(scene, { email: null })],
  'PUT me/password': [EVERYONE, (scene) => withCurrentPassword(scene, { password: randomUUID() })],

  'GET first-steps': [ANY_ADMIN],
  'GET schools': [EVERYONE],
  'POST schools': [
    ['allSchoolsAdmin'],
    () => ({ body: { name: randomUUID(), region: 'KZ-71', area: 'city', classes: ['1А'] } }),
  ],
  'GET schools/{id}': [ITS_ADMINS, (scene) => ({ params: theSchool(scene) })],
  'PATCH schools/{id}': [
    ITS_ADMINS,
    (scene) => ({ params: theSchool(scene), body: { letter: 'А' } }),
  ],
  'GET schools/{id}/quarters': [THE_SCHOOL, (scene) => ({ params: theSchool(scene) })],
  'PUT schools/{id}/quarters': [
    ITS_ADMINS,
    (scene) => ({
      params: theSchool(scene),
      body: { schoolYear: 2020, quarters: defaultQuarters(2020) },
    }),
  ],
  'POST schools/{id}/next-year': [
    ITS_ADMINS,
    (scene) => ({ params: theSchool(scene), body: { schoolYear: scene.school.schoolYear } }),
  ],
  'POST schools/{id}/classes': [
    ITS_ADMINS,
    (scene) => ({ params: theSchool(scene), body: { classes: ['9Б'] } }),
  ],
  'GET classes': [EVERYONE, ({ school }) => ({ query: { schoolId: school.schoolId } })],
  'PATCH classes/{id}': [
    ITS_ADMINS,
    async (scene) => ({ params: await emptyClass(scene), body: { name: '1Я' } }),
  ],
  'DELETE classes/{id}': [ITS_ADMINS, async (scene) => ({ params: await emptyClass(scene) })],

  'GET subjects': [EVERYONE],
  'POST subjects': [['allSchoolsAdmin'], () => ({ body: subjectNames() })],
  'PATCH subjects/{id}': [
    ['allSchoolsAdmin'],
    async (scene) => ({
      params: await asAdmin(scene, 'subjects', subjectNames()),
      body: subjectNames(),
    }),
  ],

  'GET groups': [ANY_STAFF, ({ school }) => ({ query: { classId: school.classId } })],
  'POST groups': [ITS_ADMINS, (scene) => ({ body: subgroupBody(scene) })],
  'GET groups/{id}': [ITS_STAFF, ({ school }) => ({ params: { id: school.groupId } })],
  'PATCH groups/{id}': [
    ITS_ADMINS,
    ({ school }) => ({ params: { id: school.groupId }, body: { teacherIds: [school.teacher.id] } }),
  ],
  'PUT groups/{id}/students': [
    ITS_STAFF,
    async (scene) => ({
      params: await asAdmin(scene, 'groups', subgroupBody(scene)),
      body: { studentIds: [(await newStudent(scene)).id] },
    }),
  ],

  'GET users': [ANY_STAFF, ({ school }) => ({ query: { schoolId: school.schoolId } })],
  'POST users': [
    ITS_ADMINS,
    ({ school: { schoolId, classId } }) => ({
      body: { lastName: 'Ли', firstName: 'Ян', roles: ['student'], schoolId, classId },
    }),
  ],
  'GET users/{id}': [['student', ...ITS_STAFF], ({ people }) => ({ params: people.student })],
  'PATCH users/{id}': [
    ITS_ADMINS,
    async (scene) => ({ params: await newStudent(scene), body: { firstName: 'Аян' } }),
  ],
  'POST users/{id}/password': [ITS_STAFF, async (scene) => ({ params: await newStudent(scene) })],
  'POST password-slips': [
    ITS_STAFF,
    async (scene) => ({ body: { userIds: [(await newStudent(scene)).id] } }),
  ],
  'POST users/import': [
    ITS_ADMINS,
    ({ school }) => ({
      query: { schoolId: school.schoolId },
      body: fileForm('list.csv', 'Фамилия,Имя,Класс\nОмарова,Дана,8 А\n'),
    }),
  ],

  'POST deletion-requests': ['anyone', () => ({ body: { login: randomUUID() } })],
  'GET deletion-requests': [ANY_ADMIN],
  'POST deletion-requests/{id}/erase': [ITS_ADMINS, deletionRequest],
  'DELETE deletion-requests/{id}': [ITS_ADMINS, deletionRequest],
} satisfies Record<string, Expectation>;
