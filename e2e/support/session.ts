import { expect, type Page } from '@playwright/test';
import { DEMO_PASSWORD } from '@server/demo/accounts';

/** Fills in and sends the English sign-in form. */
export async function submitSignIn(
  page: Page,
  login: string,
  { password = DEMO_PASSWORD, remember = false } = {},
): Promise<void> {
  await page.getByLabel('Username or email').fill(login);
  await page.getByLabel('Password', { exact: true }).fill(password);
  if (remember) await page.getByText('Remember me').click();
  await page.getByRole('button', { name: 'Sign in', exact: true }).click();
}

export const profileMenu = (page: Page) => page.getByRole('button', { name: 'Profile menu' });

export async function signOut(page: Page): Promise<void> {
  await profileMenu(page).click();
  await page.getByRole('button', { name: 'Exit' }).click();
  await expect(page.getByRole('heading', { name: 'Sign in' })).toBeVisible();
}
