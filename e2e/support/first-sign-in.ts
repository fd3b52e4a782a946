import { expect, type Page } from '@playwright/test';

import { submitSignIn } from './session';

/** Signs in, in English, with a password that somebody else issued, and replaces it. */
export async function signInFirstTime(page: Page, login: string, password: string): Promise<void> {
  await submitSignIn(page, login, { password });
  for (const label of ['New password', 'Repeat the password']) {
    await page.getByLabel(label, { exact: true }).fill('a password of my own');
  }
  await page.getByRole('button', { name: 'Save the password' }).click();
  await expect(page.getByRole('heading', { name: 'Choose your own password' })).toBeHidden();
}
