import type { List } from '@common/contract/fields';
import type {
  Group,
  GroupChange,
  GroupDetails,
  GroupsQuery,
  NewGroup,
} from '@common/contract/groups';
import { groupName } from '@common/rules/group-name';
import { type Context, inTransaction } from '@server/platform/context';
import { brokenUniqueKey } from '@server/platform/database/fragments';
import { defineRefusals } from '@server/platform/refusal';

import { lockClass } from '../schools/classes';
import { takeSchoolTurn } from '../schools/service';
import { refuseSubject, searchSubjects } from '../subjects/service';
import { applyMembershipChange } from '../tasks/membership';
import * as queries from './queries';

const refuse = defineRefusals({
  group_not_found: {
    status: 404,
    ru: 'Группа не найдена',
    kk: 'Топ табылмады',
    en: 'Teaching group not found',
  },
  not_a_teacher: {
    status: 400,
    ru: 'Выберите учителей этой школы',
    kk: 'Осы мектептің мұғалімдерін таңдаңыз',
    en: 'Choose teachers of this school',
  },
  not_in_class: {
    status: 400,
    ru: 'Выберите учеников этого класса',
    kk: 'Осы сыныптың оқушыларын таңдаңыз',
    en: 'Choose students of this class',
  },
  not_a_subgroup: {
    status: 400,
    ru: 'Учеников выбирают только для подгруппы',
    kk: 'Оқушылар тек топша үшін таңдалады',
    en: 'Students are picked only for a subgroup',
  },
  group_exists: {
    status: 409,
    ru: 'У класса уже есть такая группа. Добавьте учителя в неё',
    kk: 'Сыныпта мұндай топ бар. Мұғалімді сол топқа қосыңыз',
    en: 'The class already has this group. Add the teacher to it',
  },
  group_archived: {
    status: 409,
    ru: 'Группа в архиве',
    kk: 'Топ мұрағатта',
    en: 'The group is archived',
  },
});

export async function listGroups(ctx: Context, query: GroupsQuery): Promise<List<Group>> {
  const subjectIds = (await searchSubjects(ctx, query.q)).map(({ id }) => id);
  const { items, total } = await queries.findGroups(ctx, { ...query, subjectIds });
  return { items: items.map((group) => ({ ...group, name: groupName(group) })), total };
}

/** A group that the actor teaches or administers. */
export async function getGroup(ctx: Context, id: number): Promise<GroupDetails> {
  const group = await queries.findGroup(ctx, id);
  if (!group) throw refuse('group_not_found');
  return { ...group, name: groupName(group) };
}

const allAmong = (ids: number[], people: { id: number }[]) =>
  ids.every((id) => people.some((person) => person.id === id));

async function setTeachers({ db }: Context, group: GroupDetails, teacherIds: number[]) {
  const teachers = await queries.findTeachers(db, group.schoolId, teacherIds);
  if (!allAmong(teacherIds, teachers)) throw refuse('not_a_teacher', { field: 'teacherIds' });
  await queries.replacePeople(db, 'groupTeachers', group.id, teacherIds);
}

async function setStudents({ db }: Context, group: GroupDetails, studentIds: number[]) {
  const field = 'studentIds';
  if (!group.subgroup && studentIds.length > 0) throw refuse('not_a_subgroup', { field });
  if (!allAmong(studentIds, group.classStudents)) throw refuse('not_in_class', { field });
  await queries.replacePeople(db, 'subgroupStudents', group.id, studentIds);
}

/** The group's own row already holds the change. Tasks follow whoever may have come or gone. */
async function setPeople(ctx: Context, id: number, change: GroupChange) {
  const { teacherIds, studentIds } = change;
  const before = await getGroup(ctx, id);
  if (before.archived && (teacherIds || studentIds)) throw refuse('group_archived');
  if (teacherIds) await setTeachers(ctx, before, teacherIds);
  if (studentIds) await setStudents(ctx, before, studentIds);
  const after = await getGroup(ctx, id);

  const concernsAll = change.archived !== undefined || change.subgroup !== undefined;
  const cameOrWent = (id: number) =>
    allAmong([id], before.students) !== allAmong([id], after.students);
  const classmateIds = before.classStudents.map((student) => student.id);
  await applyMembershipChange(ctx, concernsAll ? classmateIds : classmateIds.filter(cameOrWent));
  return after;
}

export function createGroup(ctx: Context, group: NewGroup): Promise<GroupDetails> {
  return inTransaction(ctx, async (ctx) => {
    await lockClass(ctx, group.classId);
    const subject = (await searchSubjects(ctx)).find(({ id }) => id === group.subjectId);
    if (!subject || subject.archived)
      throw refuseSubject('subject_not_found', { field: 'subjectId' });
    const made = await queries.insertGroup(ctx.db, group);
    if (!made) throw refuse('group_exists', { field: 'subjectId' });
    // It may be an archived one that has come back with its tasks.
    return setPeople(ctx, made.id, { ...group, archived: false });
  });
}

export function changeGroup(ctx: Context, id: number, change: GroupChange): Promise<GroupDetails> {
  return inTransaction(ctx, async (ctx) => {
    await lockClass(ctx, (await getGroup(ctx, id)).classId);
    await queries
      .updateGroup(ctx.db, id, change.subgroup, change.archived)
      .catch((error: unknown) => {
        throw brokenUniqueKey(error) ? refuse('group_exists', { field: 'subgroup' }) : error;
      });
    return setPeople(ctx, id, change);
  });
}

export function pickSubgroup(ctx: Context, id: number, studentIds: number[]) {
  return inTransaction(ctx, async (ctx) => {
    await takeSchoolTurn(ctx, (await getGroup(ctx, id)).schoolId);
    return setPeople(ctx, id, { studentIds });
  });
}
