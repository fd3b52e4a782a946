import type { Locator, Page } from '@playwright/test';

export const button = (within: Page | Locator, name: string) =>
  within.getByRole('button', { name, exact: true });

export const press = (within: Page | Locator, name: string) => button(within, name).click();

export const textbox = (within: Page | Locator, name: string) =>
  within.getByRole('textbox', { name, exact: true });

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
