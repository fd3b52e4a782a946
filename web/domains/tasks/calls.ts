import type { InputOf } from '@common/contract/api';
import type { Role } from '@common/rules/roles';

import { call } from '@/apis/client';

import { getBook } from '../books/calls';
import { listGroups } from '../groups/calls';

const STRIP_LENGTH = 3;
const RECENT_TASKS = 20;

export const listMyTasks = (query: InputOf<'GET my/tasks'>['query']) =>
  call('GET my/tasks', { query });

export const listTasks = (role: Role, query: InputOf<'GET tasks'>['query']) =>
  call('GET tasks', { query: { ...query, wholeSchool: role === 'admin' } });

export async function getFormChoices(bookId: number | null | undefined) {
  const [groups, book] = await Promise.all([
    listGroups({ mine: true }),
    bookId ? getBook(bookId) : null,
  ]);
  return { taught: groups.items, book };
}

/** With the teacher's latest tasks, which hint at whom the next is for. */
export async function getNewTaskChoices(bookId: number | undefined) {
  const [choices, recent] = await Promise.all([
    getFormChoices(bookId),
    listTasks('teacher', { perPage: RECENT_TASKS }),
  ]);
  return { ...choices, recent: recent.items };
}

export const getStudentStrip = () => call('GET my/tasks/summary');

export async function getTeacherStrip() {
  const [toMark, open] = await Promise.all([
    listTasks('teacher', { status: 'to_mark', perPage: STRIP_LENGTH }),
    listTasks('teacher', { status: 'open', perPage: 2 * STRIP_LENGTH }),
  ]);
  const others = open.items.filter((task) => !toMark.items.some(({ id }) => id === task.id));
  return { toMark, open: { ...open, items: others } };
}

/** Starts what the strip on the home page will ask for. */
export function preloadTaskStrip(role: Role): unknown {
  if (role === 'admin') return undefined;
  return role === 'student' ? getStudentStrip() : getTeacherStrip();
}

export const getTask = (id: number) => call('GET tasks/{id}', { params: { id } });

export const createTask = (body: InputOf<'POST tasks'>['body']) => call('POST tasks', { body });

export const changeTask = (id: number, body: InputOf<'PATCH tasks/{id}'>['body']) =>
  call('PATCH tasks/{id}', { params: { id }, body });

export const copyTask = (id: number, deadline: string) =>
  call('POST tasks/{id}/copy', { params: { id }, body: { deadline } });

export const deleteTask = (id: number) => call('DELETE tasks/{id}', { params: { id } });
