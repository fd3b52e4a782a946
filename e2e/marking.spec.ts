import type { ResultRow } from '@common/contract/results';
import type { Locator, Page } from '@playwright/test';
import type { Api } from '@server/testing/http-caller';
import { makePdf, makePhoto } from '@server/testing/test-files';
import { uploadFile } from '@server/testing/test-library';
import { addTask, handInWork, inDays, QUIZ, QUIZ_RESPONSES } from '@server/testing/test-tasks';

import { expectAccessible, expectNoSidewaysScroll } from './support/checks';
import { button, pickFromMenu } from './support/controls';
import { shareOf, sheet } from './support/reader';
import { expect, test } from './support/test';

/** A task for this many of the teacher's students, who come in the order of its results. */
async function setUp(api: (login: string) => Promise<Api>, size: number, fields: object = {}) {
  const teacher = await api('teacher');
  const [{ subjectId, classId }] = (await teacher.get('groups?mine=true')).items;
  const people: { id: number; username: string }[] = (
    await teacher.get(`users?role=student&perPage=${size}`)
  ).items;
  const audience = { classIds: [], studentIds: people.map(({ id }) => id) };
  const { id } = await addTask({ teacher, subjectId, classId }, { ...audience, ...fields });
  const results = async (): Promise<ResultRow[]> =>
    (await teacher.get(`tasks/${id}/results`)).items;
  const rows = await results();

  function student(place: number) {
    const { userId, name } = rows[place] as ResultRow;
    const signIn = () => api(people.find(({ id }) => id === userId)?.username ?? '');
    const handIn = async (work?: object) => handInWork(await signIn(), id, work);
    async function handInPhoto() {
      const caller = await signIn();
      const photo = await uploadFile(caller, 'attachment', 'page.jpg', makePhoto());
      await handInWork(caller, id, { fileIds: [photo.id] });
      return photo.id;
    }
    const paths = {
      screen: `/tasks/${id}/book/0/user/${userId}`,
      result: `tasks/${id}/results/${userId}`,
    };
    return { name, signIn, handIn, handInPhoto, ...paths };
  }

  const scores = async () => (await results()).map(({ finalScore }) => finalScore);
  return { id, teacher, student, results, scores };
}

const scoreField = (page: Page) => page.getByRole('textbox', { name: 'Score', exact: true });
const ALL_MARKED = 'No more work to mark';

test('thirty photos are marked with one click, then a score and Enter each', async ({
  api,
  visit,
}) => {
  test.slow();
  const { id, student, scores } = await setUp(api, 30);
  const photoIds = [];
  for (let place = 0; place < 30; place++) photoIds.push(await student(place).handInPhoto());
  const given = photoIds.map((_, place) => (place % 21) / 2);
  const keysFor = (score?: number) => `${String(score).replace('.', ',')}\n`;

  const page = await visit('teacher', `/tasks/${id}?tab=results`);
  await page.getByRole('link', { name: 'Start marking' }).click();
  for (const [place, photoId] of photoIds.slice(0, 20).entries()) {
    await expect(page.getByRole('heading', { name: student(place).name })).toBeVisible();
    await expect(page.locator(`img[src*="${photoId}"]`)).toBeVisible();
    await page.keyboard.type(keysFor(given[place]));
  }
  // Typed ahead of the screen, each score must still reach its own student.
  await page.keyboard.type(given.slice(20).map(keysFor).join(''));

  await expect(page.getByText(ALL_MARKED)).toBeVisible();
  expect(await scores()).toEqual(given);
  await expectAccessible(page);
});

test('a mark that fails to save stays in view, through a reload, until it is saved', async ({
  api,
  visit,
  allowErrors,
}) => {
  allowErrors(409, /ERR_FAILED/);
  const { teacher, student, scores } = await setUp(api, 3);
  for (const place of [0, 1, 2]) await student(place).handIn();
  const page = await visit('teacher', student(0).screen);
  page.on('dialog', (dialog) => dialog.accept());
  const warning = page.getByRole('alert').filter({ hasText: 'Not saved' });

  await scoreField(page).pressSequentially('11\n');
  await expect(page.getByText('The score must be from 0 to 10')).toBeVisible();
  // The first save arrives and loses its reply; the rest never arrive.
  let saves = 0;
  await page.route('**/results/*', async (route, request) => {
    if (request.method() !== 'PUT') return route.continue();
    if (saves++ === 0) await teacher.put(student(0).result, request.postDataJSON());
    return route.abort();
  });
  await page.keyboard.type('8\n');
  await expect(page.getByRole('heading', { name: student(1).name })).toBeVisible();
  await expect(warning).toContainText(`${student(0).name} (8)`);
  await page.reload();
  await expect(warning).toContainText(`${student(0).name} (8)`);
  await expectAccessible(page);
  await page.getByRole('link', { name: 'To the results' }).click();
  await expect(page.getByRole('table')).toContainText('Not saved');
  await expect(warning.first()).toContainText(student(0).name);
  await page.getByRole('link', { name: student(1).name }).click();
  await expect(page.getByText('x = 2')).toBeVisible();
  await page.unroute('**/results/*');
  await expect(warning).toBeHidden({ timeout: 30_000 });
  expect(await scores()).toEqual([8, null, null]);

  await teacher.put(student(1).result, { teacherScore: 4 });
  await scoreField(page).pressSequentially('9\n');
  await expect(warning).toContainText('Its score is now 4.');
  expect(await scores()).toEqual([8, 4, null]);
  await button(page, 'Save mine').click();
  await expect.poll(scores).toEqual([8, 9, null]);
});

test('red marks, descriptors and a comment reach the student', async ({ api, visit }) => {
  const descriptors = [
    { id: 'method', text: 'Chooses the method', points: 6 },
    { id: 'sums', text: 'Gets the sums right', points: 2.5 },
    { id: 'neat', text: 'Writes neatly', points: 1.5 },
  ];
  const { id, student, results } = await setUp(api, 2, { descriptors });
  for (const place of [0, 1]) await student(place).handInPhoto();
  const page = await visit('teacher', student(0).screen);
  const strokesOn = (page: Page) =>
    page
      .locator('img[src*="/pages/1/"]')
      .locator('xpath=ancestor::*[.//*[name()="svg"]][1]')
      .locator('svg:not(.lucide) path');

  await button(page, 'Write on the page').click();
  const photo = page.getByRole('group', { name: 'Page 1' });
  await photo.dragTo(photo, {
    sourcePosition: { x: 100, y: 200 },
    targetPosition: { x: 300, y: 260 },
  });
  await page.getByText('Chooses the method').click();
  await page.getByText('Writes neatly').click();
  await expect(scoreField(page)).toHaveValue('7.5');
  await page.getByRole('textbox', { name: 'Comment' }).fill('Таңбаны тексер <b>');
  await page.keyboard.press('Control+Enter');

  await expect(page.getByRole('heading', { name: student(1).name })).toBeVisible();
  await expect(strokesOn(page)).toHaveCount(0);
  await button(page, 'Таңбаны тексер <b>').click();
  await page.getByText('Chooses the method').click();
  await page.keyboard.press('Enter');
  await expect(page.getByText(ALL_MARKED)).toBeVisible();
  expect(await results()).toMatchObject([
    { finalScore: 7.5, teacherComment: 'Таңбаны тексер <b>' },
    { finalScore: 6, teacherComment: 'Таңбаны тексер <b>' },
  ]);

  const phone = await visit(await student(0).signIn(), `/tasks/${id}`, { phone: true });
  await expect(phone.getByText('Таңбаны тексер <b>')).toBeVisible();
  await expect(strokesOn(phone).first()).toBeVisible();
});

test('Tab leads from the score to the comment', async ({ api, visit }) => {
  const { student, results } = await setUp(api, 1);
  await student(0).handIn();
  const page = await visit('teacher', student(0).screen);
  await scoreField(page).fill('7');
  await page.keyboard.press('Tab');
  await page.keyboard.type('Check the sign');
  await page.keyboard.press('Control+Enter');
  await expect.poll(results).toMatchObject([{ finalScore: 7, teacherComment: 'Check the sign' }]);
});

test('a score and Enter need no click after drawing or ticking', async ({ api, visit }) => {
  const { student, scores } = await setUp(api, 3, { descriptors: [{ id: 'neat', text: 'Neat' }] });
  for (const place of [0, 1, 2]) await student(place).handInPhoto();
  const page = await visit('teacher', student(0).screen);
  const draw = () => sheet(page, 1).click({ position: { x: 20, y: 20 } });
  await button(page, 'Write on the page').click();
  await draw();
  await page.keyboard.type('0,5\n7');
  await draw();
  await page.keyboard.press('Enter');
  await expect(page.getByRole('heading', { name: student(2).name })).toBeVisible();
  await page.getByText('Neat').click();
  await page.keyboard.type('9\n');
  await expect.poll(scores).toEqual([0.5, 7, 9]);
});

test('ticks and points that are taken back leave the work unmarked', async ({ api, visit }) => {
  const { student, scores } = await setUp(api, 2, {
    questions: [{ id: 'why', kind: 'open', prompt: 'Why?' }],
    descriptors: [{ id: 'neat', text: 'Neat' }],
  });
  for (const place of [0, 1]) await student(place).handIn();
  const page = await visit('teacher', student(0).screen);
  const points = page.getByRole('region', { name: 'Answer' }).getByRole('textbox');
  for (const [typed, sum] of [
    ['1', '5'],
    ['', ''],
  ] as const) {
    await points.fill(typed);
    await expect(scoreField(page)).toHaveValue(sum);
  }
  for (const sum of ['5', '']) {
    await page.getByText('Neat').click();
    await expect(scoreField(page)).toHaveValue(sum);
  }
  await page.keyboard.type('\n7\n');
  await expect(page.getByText('Saving')).toBeHidden();
  await expect.poll(scores).toEqual([null, 7]);
});

test('a tick that is taken back leaves a typed score as it was', async ({ api, visit }) => {
  const { teacher, student, scores } = await setUp(api, 3, {
    descriptors: [
      { id: 'method', text: 'Method' },
      { id: 'neat', text: 'Neat' },
    ],
  });
  await teacher.put(student(0).result, { teacherScore: 7 });
  await teacher.put(student(1).result, { teacherScore: 6, descriptorIds: ['method'] });
  const page = await visit('teacher', student(0).screen);
  for (const shown of [
    ['5', '7'],
    ['10', '6'],
  ]) {
    for (const score of shown) {
      await page.getByText('Neat').click();
      await expect(scoreField(page)).toHaveValue(score);
    }
    await page.keyboard.press('Enter');
  }
  await page.keyboard.type('8');
  for (const score of ['5', '8']) {
    await page.getByText('Neat').click();
    await expect(scoreField(page)).toHaveValue(score);
  }
  await page.keyboard.press('Enter');
  await expect.poll(scores).toEqual([7, 6, 8]);
});

test('a sideways photo is turned for good, with marks on their spot', async ({ api, visit }) => {
  const { id, teacher, student } = await setUp(api, 1);
  await student(0).handInPhoto();
  const page = await visit('teacher', student(0).screen);
  const photo = sheet(page, 1);
  await expect(button(page, 'Turn the photo')).toBeVisible();

  // Its red top half goes to the right.
  async function expectTurned(shown: Locator) {
    await expect.poll(() => shareOf('red', shown, [320, 100], [580, 820])).toBe(1);
    await expect.poll(() => shareOf('blue', shown, [20, 100], [280, 820])).toBe(1);
  }
  await scoreField(page).pressSequentially('8r');
  await expect(scoreField(page)).toHaveValue('8');
  await expectTurned(photo);

  await button(page, 'Write on the page').click();
  await photo.click({ position: { x: 20, y: 20 } });
  const dot = async () => (await teacher.get(student(0).result)).teacherMarks[0]?.points?.[0];
  await expect.poll(dot).toBeDefined();
  const [x, y] = await dot();
  expect(x).toBeLessThan(500);
  expect(y).toBeGreaterThan(9500);

  await page.reload();
  await expectTurned(photo);

  await button(page, 'History').click();
  const history = page.getByRole('dialog');
  await history.getByRole('button', { name: 'Open' }).click();
  // Not meant for the photo behind the dialog.
  await page.keyboard.press('r');
  await expect.poll(() => shareOf('red', sheet(history, 1), [320, 20], [580, 200])).toBe(1);
  await expect.poll(() => shareOf('blue', sheet(history, 1), [20, 20], [280, 200])).toBe(1);

  const phone = await visit(await student(0).signIn(), `/tasks/${id}`, { phone: true });
  const thumbnail = phone.getByRole('img', { name: 'Page 1' });
  await expectTurned(thumbnail);
  await phone.getByRole('link').filter({ has: thumbnail }).tap();
  await expectTurned(sheet(phone, 1));
});

test('an attached PDF is marked at full height, scored and returned', async ({ api, visit }) => {
  const { id, student } = await setUp(api, 1);
  const author = await student(0).signIn();
  const file = await uploadFile(author, 'attachment', 'Шешуі.pdf', makePdf(1));
  await student(0).handIn({ text: 'Шешуі файлда', fileIds: [file.id] });
  const page = await visit('teacher', student(0).screen);

  await button(page, 'Show only the pages').click();
  await expect(page.getByText('Шешуі файлда')).toBeHidden();
  await button(page, 'Write on the page').click();
  const pages = page.getByRole('region', { name: 'Pages' });
  await pages.dragTo(pages, {
    sourcePosition: { x: 100, y: 200 },
    targetPosition: { x: 300, y: 260 },
  });

  await scoreField(page).fill('4');
  const giveBack = button(page, 'Return for rework');
  const place = await giveBack.boundingBox();
  await scoreField(page).blur();
  await expect(page.getByText('Final score: 4')).toBeVisible();
  expect(await giveBack.boundingBox()).toEqual(place);
  await giveBack.click();
  await button(page.getByRole('dialog'), 'Return for rework').click();
  await expect(page.getByRole('dialog')).toBeHidden();

  const phone = await visit(author, `/tasks/${id}`, { phone: true });
  await expect(phone.locator('a[href*="marked="] svg path')).toBeVisible();
});

test('the table takes scores, and returns, extends, excuses and scores missing work', async ({
  api,
  visit,
}) => {
  const { id, student, results } = await setUp(api, 5, { deadline: inDays(-1), questions: QUIZ });
  for (const place of [0, 1])
    await student(place).handIn({ responses: { ...QUIZ_RESPONSES, word: 'кар' } });
  const page = await visit('teacher', `/tasks/${id}?tab=results`);
  const row = (place: number) => page.getByRole('row').filter({ hasText: student(place).name });
  const dialog = page.getByRole('dialog');
  const choose = (place: number, action: string) =>
    pickFromMenu(page, `Actions: ${student(place).name}`, action);

  await expect(page.getByText('Common mistakes:')).toContainText('кар (2)');
  await row(0).getByRole('textbox').click();
  await page.keyboard.type('9,5\n3\n');
  await expect(row(0)).toContainText(/Late.*95%/);
  await expectAccessible(page);

  await choose(1, 'Return for rework');
  await dialog.getByRole('textbox', { name: 'What to improve' }).fill('Look at the map');
  await dialog.getByRole('button', { name: 'Return for rework' }).click();
  await expect(page.getByText('Common mistakes:')).toContainText('кар (1)');
  await choose(2, 'Extend the deadline');
  await dialog.getByRole('button', { name: 'Extend the deadline' }).click();
  await choose(3, 'Excuse from the task');
  await button(page, 'Score missing work (1)').click();
  await dialog.getByRole('button', { name: 'Save' }).click();
  await expect(row(4)).toContainText('0%');
  expect(await results()).toMatchObject([
    { autoScore: 6, finalScore: 9.5 },
    { returned: true, finalScore: null, earlierScore: 3, teacherComment: 'Look at the map' },
    { extended: true, status: 'not_started' },
    { excused: true, finalScore: null },
    { finalScore: 0 },
  ]);

  await choose(1, 'History');
  await expect(dialog.getByRole('listitem')).toContainText(['Returned', '6 → 3', 'Handed in']);
  await expect(dialog).not.toContainText('— →');
  await dialog.getByRole('button', { name: 'Open' }).click();
  await expect(dialog.getByText('кар', { exact: true })).toBeVisible();
});

test('on a phone, points for an open question add up with the checked ones', async ({
  api,
  visit,
}) => {
  const questions = [...QUIZ, { id: 'why', kind: 'open', prompt: 'Why?', points: 10 }];
  const { student, scores } = await setUp(api, 2, { questions, maxScore: 20 });
  await student(1).handIn({ responses: { ...QUIZ_RESPONSES, why: 'Себебі…' } });
  const page = await visit('teacher', student(0).screen, { phone: true, language: 'kk' });

  await page.getByRole('button', { name: student(0).name }).tap();
  await page.getByRole('button', { name: student(1).name }).tap();
  await expect(page.getByText('Себебі…')).toBeInViewport();
  await page.getByRole('textbox', { name: 'Жауаптың балы' }).fill('6,5');
  await expectNoSidewaysScroll(page);
  await expectAccessible(page);
  await button(page, 'Келесі').tap();
  await expect.poll(scores).toEqual([null, 14.5]);
});

test('the teacher sees an interactive book as the student left it, and accepts its score', async ({
  api,
  visit,
}) => {
  const teacher = await api('teacher');
  const [{ id }] = (await teacher.get('tasks?q=Бөлшектерді')).items;
  const handedIn = async (): Promise<ResultRow[]> =>
    (await teacher.get(`tasks/${id}/results`)).items.filter((row: ResultRow) => row.handedInAt);
  const reported = (await handedIn()).map(({ autoScore }) => autoScore);
  const page = await visit(teacher, `/tasks/${id}?tab=results`);

  await page.getByRole('link', { name: 'Start marking' }).click();
  await expect(page.getByText(`Auto score: ${reported[0]}`)).toBeVisible();
  await expect(
    page.frameLocator('iframe').frameLocator('iframe').getByText('Дұрыс!').first(),
  ).toBeVisible();
  await page.keyboard.press('Enter');
  await page.getByRole('link', { name: 'To the results' }).click();
  await button(page, `Accept auto scores (${reported.length - 1})`).click();
  await expect
    .poll(handedIn)
    .toMatchObject(reported.map((finalScore) => ({ finalScore, teacherScore: null })));
});
