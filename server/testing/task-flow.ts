import assert from 'node:assert/strict';
import { setTimeout as sleep } from 'node:timers/promises';

import { DEMO_PASSWORD } from '@server/demo/accounts';

import { fileForm } from './caller';
import { type Api, signInToApi } from './http-caller';
import { makePdf } from './test-files';
import { addTask, handInWork } from './test-tasks';

const TITLE = 'Жаттығу №7';
const ANSWER = 'Жауабы: x = "2" \\ 😀\nекінші жол';
const ATTACHMENT = { name: 'Үй жұмысы №3.txt', text: 'Шешуі' };

async function takeOver(url: string, login: string, currentPassword = ''): Promise<Api> {
  const newcomer = await signInToApi(url, login, currentPassword);
  await newcomer.put('me/password', { currentPassword, password: DEMO_PASSWORD });
  return signInToApi(url, login);
}

/** Gives a new installation the demo's `admin`, `teacher` and `student`, through the API alone. */
export async function setUpSchool(server: { url: string; oneTimePassword?: string }) {
  const admin = await takeOver(server.url, 'admin', server.oneTimePassword);
  await admin.post('schools', { name: 'Мектеп', region: 'KZ-75', area: 'city', classes: ['7Ә'] });
  const classId = (await admin.get('classes')).items[0].id;
  const subjectId = (await admin.get('subjects')).items[0].id;

  async function addPerson(username: 'teacher' | 'student', more = {}): Promise<number> {
    const name = { username, lastName: 'Әбенова', firstName: 'Іңкәр' };
    const account = { ...name, email: `${username}@school.test`, roles: [username], ...more };
    const { id, password } = await admin.post('users', account);
    await takeOver(server.url, username, password);
    return id;
  }
  await addPerson('student', { classId });
  await admin.post('groups', { classId, subjectId, teacherIds: [await addPerson('teacher')] });
}

export async function enterLesson(url: string) {
  const teacher = await signInToApi(url, 'teacher');
  const student = await signInToApi(url, 'student');
  const me = await student.get('me');
  const classId: number = me.classes[0].id;
  const groups = await teacher.get(`groups?mine=true&classId=${classId}`);
  const subjectId: number = groups.items[0].subjectId;
  return { teacher, student, studentId: me.id as number, classId, subjectId };
}

export type Lesson = Awaited<ReturnType<typeof enterLesson>>;

/** Checks all that `runTaskFlow` left behind, so it also proves a restart or a restore. */
export async function checkTaskFlow(url: string): Promise<void> {
  const { teacher, student, studentId } = await enterLesson(url);
  const { id } = (await teacher.get(`tasks?q=${encodeURIComponent(TITLE)}`)).items[0];
  const result = await student.get(`tasks/${id}/results/${studentId}`);
  const { status, answer, finalScore, percent, teacherComment } = result;
  assert.deepEqual(
    [status, answer.text, finalScore, percent, teacherComment],
    ['completed', ANSWER, 7.5, 75, 'Жарайсың!'],
  );

  const [file] = answer.files;
  const text = String(await teacher.get(`files/${file.id}`));
  assert.deepEqual({ name: file.name, text }, ATTACHMENT);

  const book = await student.get(`books/${(await teacher.get(`tasks/${id}`)).bookId}`);
  assert.equal((await student.get(`books/${book.id}/search?q=казак`)).items[0].page, 2);
  const picture = await student.get(`files/${book.fileId}/pages/2/image?width=400`);
  assert.equal(picture.toString('ascii', 8, 12), 'WEBP');
}

/** From uploading a book to the student reading the mark. */
export async function runTaskFlow(url: string, midway?: () => Promise<unknown>): Promise<void> {
  const lesson = await enterLesson(url);
  const { teacher, student, studentId } = lesson;
  const pdf = fileForm('Кітап.pdf', await makePdf(['Мұқаба', 'Қазақ тілі', 'Жаттығулар']));
  const { id: fileId } = await teacher.post('files?purpose=book', pdf);
  const { id: bookId } = await teacher.post('books', { title: 'Оқулық', fileId });
  const task = await addTask(lesson, {
    title: TITLE,
    type: 'book',
    bookId,
    pageFrom: 2,
    pageTo: 3,
  });

  const attachment = fileForm(ATTACHMENT.name, ATTACHMENT.text);
  const { id: attachedId } = await student.post('files?purpose=attachment', attachment);
  await midway?.();
  await handInWork(student, task.id, { text: ANSWER, fileIds: [attachedId] });
  const mark = { teacherScore: 7.5, teacherComment: 'Жарайсың!' };
  await teacher.put(`tasks/${task.id}/results/${studentId}`, mark);

  while (!(await teacher.get(`books/${bookId}`)).indexed) await sleep(100);
  await checkTaskFlow(url);
}
