import type { Page } from '@playwright/test';
import type { Api } from '@server/testing/http-caller';
import { addTask } from '@server/testing/test-tasks';

import { expectAccessible, expectNoSidewaysScroll } from './checks';
import { expect, test as base } from './test';

export const OFFLINE = /ERR_INTERNET_DISCONNECTED|ERR_FAILED/;
export const PHONE = { phone: true };

async function setTask(teacher: Api, student: Api, fields?: object) {
  const me = await student.get('me');
  const classId = me.classes[0].id;
  const { items: groups } = await teacher.get(`groups?mine=true&classId=${classId}`);
  const { id } = await addTask({ teacher, classId, subjectId: groups[0].subjectId }, fields);
  const resultPath = `tasks/${id}/results/${me.id}`;
  const events = async () =>
    (await teacher.get(`${resultPath}/history`)).items as { kind: string }[];
  return {
    id,
    teacher,
    student,
    studentId: me.id as number,
    path: `/tasks/${id}`,
    resultPath,
    savedAnswer: () => student.get(`tasks/${id}/answer`),
    handInCount: async () => (await events()).filter(({ kind }) => kind === 'handed_in').length,
  };
}

/** `newTask` has `teacher` set a task for the class of `student`. */
export const test = base.extend<{ newTask: (fields?: object) => ReturnType<typeof setTask> }>({
  newTask: async ({ api }, use) => {
    const [teacher, student] = await Promise.all([api('teacher'), api('student')]);
    await use((fields) => setTask(teacher, student, fields));
  },
});

export const answerBox = (page: Page) => page.getByRole('textbox', { name: 'Your answer' });
export const receipt = (page: Page) => page.getByRole('region', { name: 'Handed in' });
export const expectSaved = (page: Page) =>
  expect(page.getByText('Saved on the server').first()).toBeVisible();

export async function expectTidy(page: Page): Promise<void> {
  await expectNoSidewaysScroll(page);
  // axe takes a control that is scrolling past under a bar for one that is too small.
  const barsAtRest = await page.addStyleTag({ content: '.sticky { position: static !important }' });
  await expectAccessible(page);
  await barsAtRest.evaluate((style) => style.parentNode?.removeChild(style));
}
