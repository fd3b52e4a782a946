import type { List } from '@common/contract/fields';
import type { Group } from '@common/contract/groups';
import { expect, type Locator, type Page } from '@playwright/test';
import type { Api } from '@server/testing/http-caller';

/** Where `teacher` teaches algebra to the class of `student`, in the shape that `addTask` takes. */
export async function algebraLesson(teacher: Api) {
  const { items }: List<Group> = await teacher.get('groups?mine=true&q=algebra');
  const { classId, subjectId } = items.find(({ className }) => className === '7 «Ә»') ?? {};
  return { teacher, classId, subjectId };
}

export const textbox = (within: Page | Locator, name: string) =>
  within.getByRole('textbox', { name, exact: true });

export const press = (within: Page | Locator, name: string) =>
  within.getByRole('button', { name, exact: true }).click();

/** A checkbox or a switch, by the label that covers it. */
export const toggle = (page: Page, label: string) =>
  page.locator('label').getByText(label, { exact: true }).click();

export async function pickFromMenu(page: Page, menu: string, item: string | RegExp): Promise<void> {
  await press(page, menu);
  await page.getByRole('menuitem', { name: item, exact: true }).click();
}

/** `digits` are the day, month, year and, if it has them, hour and minute. */
export async function typeDate(page: Page, label: string, digits: string): Promise<void> {
  await page
    .getByRole('group', { name: label, exact: true })
    .getByRole('spinbutton')
    .first()
    .click();
  await page.keyboard.type(digits.replace(/\D/g, ''));
}

export async function savedTask(page: Page, teacher: Api) {
  await expect(page).toHaveURL(/\/tasks\/\d+/);
  return teacher.get(new URL(page.url()).pathname.slice(1));
}
