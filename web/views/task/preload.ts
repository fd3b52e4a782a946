import { getMyTask } from '@/domains/answers/calls';
import { listResults } from '@/domains/results/calls';
import { getTask } from '@/domains/tasks/calls';
import type { Preload } from '@/router/preload';

export const loadStudentSide = async () => (await import('./StudentTask')).StudentTask;
export const loadTeacherSide = async () => (await import('./TeacherTask')).TeacherTask;

export const preload: Preload = ({ ids, role }) =>
  role === 'student'
    ? [getMyTask(ids.id), loadStudentSide()]
    : [getTask(ids.id), listResults(ids.id), loadTeacherSide()];
