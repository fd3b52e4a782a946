import { test } from './support/answering';
import { pickFromMenu, press } from './support/controls';
import { algebraLesson } from './support/task-form';
import { expect } from './support/test';

test('a score typed in the table outlives Back and a reload', async ({ visit, newTask }) => {
  const { id, teacher } = await newTask({ title: 'Typed and left' });
  const savedScore = async () => (await teacher.get(`tasks/${id}/results`)).items[0].finalScore;
  const page = await visit(teacher, '/tasks?q=Typed');
  const score = page.getByRole('table').getByRole('textbox').first();

  await page.getByRole('link', { name: 'Typed and left' }).click();
  await score.fill('6');
  await page.goBack();
  await expect.poll(savedScore).toBe(6);

  await page.goForward();
  await expect(score).toHaveValue('6');
  await score.fill('9');
  page.on('dialog', (dialog) => dialog.accept());
  await page.reload();
  await expect.poll(savedScore).toBe(9);
});

test('Back withdraws a question about the screen that it leaves', async ({ visit, newTask }) => {
  const { teacher } = await newTask({ title: 'Nearly deleted' });
  const page = await visit(teacher, '/tasks?q=Nearly');
  const link = page.getByRole('link', { name: 'Nearly deleted' });
  await link.click();
  await pickFromMenu(page, 'Actions for the task', 'Delete');
  await expect(page.getByRole('alertdialog')).toBeVisible();
  await page.goBack();
  await expect(page.getByRole('alertdialog')).toBeHidden();
  await expect(link).toBeVisible();
});

test('another tab of the screen asks before it takes away passwords shown once', async ({
  api,
  visit,
}) => {
  const { teacher, classId } = await algebraLesson(await api('teacher'));
  const newcomer = { lastName: 'Жаңабай', firstName: 'Аян', roles: ['student'], classId };
  await (await api('deputy')).post('users', newcomer);
  const page = await visit(teacher, `/users?classId=${classId}`);
  const slips = page.getByRole('list', { name: 'Password slips' });
  await press(page, 'Password slips');
  await press(page, 'Issue passwords');
  await expect(slips).toBeVisible();

  await page.getByRole('tab', { name: 'Subgroups' }).click();
  await press(page, 'Stay');
  await expect(slips).toBeVisible();
  await page.getByRole('tab', { name: 'Subgroups' }).click();
  await press(page, 'Leave');
  await expect(slips).toBeHidden();
});
