import type { Page } from '@playwright/test';
import { makePdf } from '@server/testing/test-files';
import iconv from 'iconv-lite';

import { expectAccessible } from './support/checks';
import { press } from './support/controls';
import { signInFirstTime } from './support/first-sign-in';
import { expect, test } from './support/test';

test.use({ installation: 'empty' });

const chooseFile = (page: Page, name: string, buffer: Buffer) =>
  page.locator('input[type=file]').first().setInputFiles({ name, mimeType: '', buffer });

const fromRussianExcel = (...rows: string[]) =>
  iconv.encode(['Список учащихся;;', '№;ФИО;Класс', ...rows, ''].join('\r\n'), 'windows-1251');

const CLASS_LIST = fromRussianExcel(
  '1;Иванов Пётр;7а',
  '2;Смирнова Анна;7 «А»',
  '3;Ковалёв Семён;7-A',
);

async function takeStep(page: Page, step: string) {
  await page.getByRole('link', { name: 'Library', exact: true }).click();
  await page.getByRole('link', { name: step }).click();
}

/** Imports the previewed list, issues its passwords, and reads the first slip. */
async function importWithSlips(page: Page) {
  await press(page, 'Import');
  await press(page, 'Issue passwords');
  const codes = page.getByRole('list', { name: 'Password slips' }).getByRole('code');
  await expect(codes.first()).toBeVisible();
  const [username = '', password = ''] = await codes.allTextContents();
  await expectAccessible(page);
  await press(page, 'Done');
  return { username, password };
}

test('an empty installation becomes a school with a mark in its journal', async ({
  visit,
  school,
}) => {
  const admin = await visit(null, '/users');
  await signInFirstTime(admin, 'admin', school.oneTimePassword ?? '');
  await admin.getByLabel('Role', { exact: true }).selectOption({ label: 'Student' });
  await expect(admin.getByText('The user list is empty')).toBeVisible();

  await test.step('the school', async () => {
    await takeStep(admin, 'Add your school');
    await expect(admin.getByText('The school list is empty')).toBeAttached();
    await admin.getByLabel('Name', { exact: true }).fill('№ 12 мектеп');
    await press(admin, 'Save');
    await expect(admin.getByText('Required field')).toBeVisible();
    await expect(admin.getByText('Add at least one class')).toBeVisible();
    await admin.getByLabel('Region').selectOption({ label: 'Shymkent' });
    await expect(admin.getByLabel('Time zone').locator(':checked')).toHaveText(
      'Kazakhstan (UTC+5)',
    );
    await admin.getByLabel('Classes').fill('5А, 5Ә');
    await press(admin, 'Save');
    await expect(admin.getByRole('heading', { name: '№ 12 мектеп' })).toBeVisible();
  });

  await test.step('a list whose Kazakh letters were lost is held back', async () => {
    await takeStep(admin, 'Import the class lists');
    await chooseFile(
      admin,
      'list.csv',
      fromRussianExcel('1;Иванова Мария;7а', '2;Әбілова Гүлнар;7а'),
    );
    await expect(admin.getByRole('row', { name: '?білова Г?лнар' })).toContainText(
      'Save the original list as .xlsx',
    );
    await expect(admin.getByText('Correct the wrong rows')).toBeVisible();
    await expect(admin.getByText('choose who it is')).toBeHidden();
    await expect(admin.getByRole('button', { name: 'Import', exact: true })).toBeDisabled();
    await expectAccessible(admin);
    await press(admin, 'Another list');
  });

  const studentSlip = await test.step('the class list, twice', async () => {
    await chooseFile(admin, 'list.csv', CLASS_LIST);
    await expect(
      admin.getByText('These classes will be created: 7 «А»', { exact: true }),
    ).toBeVisible();
    const slip = await importWithSlips(admin);
    await chooseFile(admin, 'list.csv', CLASS_LIST);
    await expect(admin.getByText('Same: 3')).toBeVisible();
    return slip;
  });

  const teacherSlip = await test.step('the teachers, pasted', async () => {
    await takeStep(admin, 'Import the teachers');
    await admin
      .getByLabel('Or paste cells')
      .fill('Аты-жөні\tПән\tСыныптар\nОмарова Әсел\tФизика\t7А');
    await press(admin, 'Check the list');
    return importWithSlips(admin);
  });

  await test.step('the first book ends the guide', async () => {
    await takeStep(admin, 'Upload the first book');
    await chooseFile(admin, 'Физика.pdf', Buffer.from(await makePdf(2)));
    await expect(admin.getByLabel('Title')).toHaveValue('Физика');
    await press(admin, 'Add to the library');
    await admin.waitForURL(/books\/\d+/);
    await admin.goto('/');
    await expect(admin.getByRole('link', { name: 'Физика' })).toBeVisible();
    await expect(admin.getByText('First steps')).toBeHidden();
  });

  await test.step('the teacher gives a score, which the student finds in the journal', async () => {
    const teacher = await visit(null, '/tasks/create');
    await signInFirstTime(teacher, teacherSlip.username, teacherSlip.password);
    await teacher.getByLabel('Title').fill('Тығыздық');
    await press(teacher, 'Set the task');
    const score = teacher.getByLabel('Score: Иванов Пётр');
    await score.fill('9');
    const saved = teacher.waitForResponse(
      (answer) => answer.request().method() === 'PUT' && answer.ok(),
    );
    await score.press('Enter');
    await saved;

    const student = await visit(null, '/student/journals', { phone: true });
    await signInFirstTime(student, studentSlip.username, studentSlip.password);
    await expect(student.getByRole('main')).toContainText(/Physics.*90%/);
  });
});
