import type { List } from '@common/contract/fields';
import type { Group } from '@common/contract/groups';
import { expect, type Page } from '@playwright/test';
import type { Api } from '@server/testing/http-caller';

/** Where `teacher` teaches algebra to the class of `student`, in the shape that `addTask` takes. */
export async function algebraLesson(teacher: Api) {
  const { items }: List<Group> = await teacher.get('groups?mine=true&q=algebra');
  const { classId, subjectId } = items.find(({ className }) => className === '7 «Ә»') ?? {};
  return { teacher, classId, subjectId };
}

export async function savedTask(page: Page, teacher: Api) {
  await expect(page).toHaveURL(/\/tasks\/\d+/);
  return teacher.get(new URL(page.url()).pathname.slice(1));
}
