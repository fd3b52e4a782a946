import type { Locator } from '@playwright/test';

import { receipt } from './support/answering';
import { button, textbox } from './support/controls';
import { savedTask } from './support/task-form';
import { expect, test } from './support/test';

const MOST_TAB_STOPS = 80;

async function tabTo(target: Locator) {
  const hasFocus = () => target.evaluate((element) => element.matches(':focus'));
  for (let stop = 0; stop < MOST_TAB_STOPS && !(await hasFocus()); stop++) {
    await target.page().keyboard.press('Tab');
  }
  await expect(target).toBeFocused();
}

/** Reaches a control by Tab alone, and types there: `\n` is Enter. */
async function typeAt(target: Locator, keys: string) {
  await tabTo(target);
  await target.page().keyboard.type(keys);
}

test('a task is set, answered, handed in and marked by keyboard alone', async ({ api, visit }) => {
  const [teacher, student] = await Promise.all([api('teacher'), api('student')]);

  const desk = await visit(teacher, '/tasks');
  await typeAt(desk.getByRole('link', { name: 'Create a task' }), '\n');
  await expect(desk.getByRole('toolbar')).toBeVisible();
  await typeAt(textbox(desk, 'Title'), 'No mouse');
  await typeAt(textbox(desk, 'Instructions'), 'Think first');
  await typeAt(button(desk, 'Add a question'), '\n');
  await expect(desk.getByRole('menuitem').first()).toBeFocused();
  await desk.keyboard.press('End');
  await expect(desk.getByRole('menuitem', { name: 'Open answer' })).toBeFocused();
  await desk.keyboard.press('Enter');
  await expect(textbox(desk, 'Text of the question')).toBeFocused();
  await desk.keyboard.type('Why?');
  await typeAt(desk.getByRole('checkbox', { name: '7 «Ә»' }), ' ');
  await typeAt(button(desk, 'Set the task'), '\n');
  const task = await savedTask(desk, teacher);
  expect(task).toMatchObject({ state: 'published', instructions: '<p>Think first</p>' });

  const home = await visit(student, '/tasks');
  await typeAt(home.getByRole('link', { name: 'No mouse' }), '\n');
  await typeAt(home.getByRole('group', { name: /^Question 1/ }).getByRole('textbox'), 'Because');
  await typeAt(button(home, 'Hand in'), '\n');
  await expect(receipt(home)).toBeFocused();

  await desk.reload();
  await typeAt(desk.getByRole('link', { name: 'Start marking' }), '\n');
  await expect(desk.getByText('Because')).toBeVisible();
  await typeAt(textbox(desk, 'Comment'), 'Well put');
  await typeAt(textbox(desk, 'Score'), '1\n');
  await expect(desk.getByText('No more work to mark')).toBeVisible();

  await home.reload();
  await expect(home.getByText('Well put')).toBeVisible();
  await expect(home.getByText('100%')).toBeVisible();
});
