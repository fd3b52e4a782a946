import type { QuestionInput, Task } from '@common/contract/tasks';

import type { Caller } from './caller';

const DAY = 24 * 60 * 60 * 1000;

export const inDays = (days: number) => new Date(Date.now() + days * DAY).toISOString();

interface Lesson {
  teacher: Pick<Caller, 'post'>;
  subjectId: number;
  classId: number;
}

/** The least that sets a task: text, for the whole class, out of 10 and due in three days. */
export const taskBody = ({ subjectId, classId }: Omit<Lesson, 'teacher'>, fields: object = {}) => ({
  title: 'Теңдеулер',
  type: 'text',
  subjectId,
  maxScore: 10,
  deadline: inDays(3),
  classIds: [classId],
  ...fields,
});

export const addTask = (lesson: Lesson, fields?: object): Promise<Task> =>
  lesson.teacher.post('tasks', taskBody(lesson, fields));

type Student = Pick<Caller, 'get' | 'put' | 'post'>;

export async function saveWork(student: Student, taskId: number, work: object = { text: 'x = 2' }) {
  const { revision } = await student.get(`tasks/${taskId}/answer`);
  return student.put(`tasks/${taskId}/answer`, { ...work, revision });
}

export async function handInWork(student: Student, taskId: number, work?: object) {
  const { revision } = await saveWork(student, taskId, work);
  return student.post(`tasks/${taskId}/answer/submit`, { revision });
}

/** One self-checking question of each kind, two points each. */
export const QUIZ = [
  {
    id: 'capital',
    kind: 'single',
    prompt: 'The capital of Kazakhstan',
    points: 2,
    options: [
      { id: 'a', html: 'Almaty' },
      { id: 'b', html: 'Astana', correct: true },
      { id: 'c', html: 'Aktobe' },
    ],
  },
  {
    id: 'primes',
    kind: 'multiple',
    prompt: 'Which are prime?',
    points: 2,
    options: [
      { id: 'a', html: '2', correct: true },
      { id: 'b', html: '3', correct: true },
      { id: 'c', html: '4' },
    ],
  },
  { id: 'word', kind: 'text', prompt: 'Snow, in Kazakh', points: 2, accepted: ['қар', 'ақша қар'] },
  { id: 'half', kind: 'number', prompt: 'Half of three', points: 2, value: '1,5' },
  {
    id: 'rivers',
    kind: 'matching',
    prompt: 'Match each city with its river',
    points: 2,
    pairs: [
      { id: 'p1', left: 'Atyrau', right: 'Zhaiyk' },
      { id: 'p2', left: 'Semey', right: 'Ertis' },
      { id: 'p3', left: 'Kyzylorda', right: 'Syr Darya' },
      { id: 'p4', left: 'Kostanay', right: 'Tobyl' },
    ],
  },
] as const satisfies QuestionInput[];

/** Right on all of `QUIZ` but its matching: 8 of its 10 points. */
export const QUIZ_RESPONSES = { capital: 'b', primes: ['a', 'b'], word: ' ҚАР ', half: '3/2' };
