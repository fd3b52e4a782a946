import { interactiveBook } from '@server/demo/interactive-book';
import { makePhoto, makeZip } from '@server/testing/test-files';
import { addBook } from '@server/testing/test-library';
import iconv from 'iconv-lite';

import { expectAccessible } from './support/checks';
import { button } from './support/controls';
import { signOut, submitSignIn } from './support/session';
import { expect, test } from './support/test';

const inside = (page) => page.frameLocator('iframe').frameLocator('body iframe');
const pageWith = (script) => `<!doctype html><button>Go</button><output></output><script>
  const show = (text) => (document.querySelector('output').textContent = text);
  const onPress = (action) => (document.querySelector('button').onclick = action);
  ${script}</script>`;

test('a zipped folder opens, and so does a book from Russian Windows with its picture', async ({
  visit,
  api,
}) => {
  const teacher = await api('teacher');
  const fromMac = makeZip(
    { 'Кітап/index.html': '<h1>Сәлем</h1>', '__MACOSX/Кітап/._index.html': 'junk' },
    'utf8',
  );
  const html = iconv.encode(
    '<meta charset="windows-1251"><img alt="Рисунок" src="рисунок.png">',
    'win1251',
  );
  const fromWindows = makeZip({ 'index.html': html, 'рисунок.png': await makePhoto() }, 'cp866');

  const page = await visit('student', `/books/${(await addBook(teacher, {}, fromMac)).id}/show`);
  await expect(inside(page).getByRole('heading')).toHaveText('Сәлем');
  await page.goto(`/books/${(await addBook(teacher, {}, fromWindows)).id}/show`);
  await expect(inside(page).getByAltText('Рисунок')).toHaveJSProperty('naturalWidth', 300);
});

test('half-done exercises go on from another device, with their score', async ({ visit, api }) => {
  const book = await addBook(await api('teacher'), {}, interactiveBook.archive());
  const student = await api('student');
  const phone = await visit(student, `/books/${book.id}/show`, { phone: true });
  async function answer(page, exercise, ...choices) {
    const card = inside(page).getByRole('region', { name: exercise });
    for (const name of [...choices, 'Тексеру']) await card.getByRole('button', { name }).click();
  }
  await answer(phone, '1.1', '1-бөлік', '2-бөлік');
  await answer(phone, '1.2', '3/8');
  await expectAccessible(phone);
  await inside(phone).getByRole('button', { name: '2-бет' }).click();
  await answer(phone, '2.2', '3/4');
  await expect(phone.getByText('Result: 25%')).toBeVisible();
  const title = phone.getByRole('heading', { name: book.title });
  expect(await title.evaluate((text) => text.scrollWidth - text.clientWidth), 'clipped').toBe(0);
  await phone.close({ runBeforeUnload: true });
  await expect
    .poll(async () => (await student.get(`books/${book.id}/reading`)).state[0]?.score)
    .toBe(0.25);

  const laptop = await visit(student, `/books/${book.id}/show`);
  await expect(inside(laptop).getByText('Балл: 2 / 8')).toBeVisible();
  await answer(laptop, '2.1', '1-бөлік', '2-бөлік', '3-бөлік', '4-бөлік');
  await expect(laptop.getByText('Result: 38%')).toBeVisible();
});

test('each start page of a SCORM 2004 package keeps its own state, also what it saves as it is left', async ({
  visit,
  api,
}) => {
  const part = (score) =>
    pageWith(`const lms = parent.API_1484_11;
    lms.Initialize('');
    show([lms.GetValue('cmi.entry'), lms.GetValue('cmi.location')].join());
    onPress(() => { lms.SetValue('cmi.score.scaled', ${score}); location.reload(); });
    onpagehide = () => { lms.SetValue('cmi.location', lms.GetValue('cmi.location') + 'x'); lms.Terminate(''); };`);
  const manifest = `<manifest><organizations><organization>
    <item identifierref="a"><title>Сабақ</title></item><item identifierref="b"><title>Тест</title></item>
    </organization></organizations><resources>
    <resource identifier="a" href="a.html"/><resource identifier="b" href="test/b.html?set=1"/>
    </resources></manifest>`;
  const files = { 'imsmanifest.xml': manifest, 'a.html': part(1), 'test/b.html': part(0.5) };
  const book = await addBook(await api('teacher'), {}, makeZip(files));
  const page = await visit('student', `/books/${book.id}/show`);
  const shown = inside(page).locator('output');

  await expect(shown).toHaveText('ab-initio,');
  await inside(page).getByRole('button').click();
  await expect(shown).toHaveText('resume,x');
  await button(page, 'Next part').click();
  await expect(shown).toHaveText('ab-initio,');
  await inside(page).getByRole('button').click();
  await expect(shown).toHaveText('resume,x');
  await expect(page.getByText('Result: 75%')).toBeVisible();
  await page.getByLabel('Part of the book').selectOption({ label: '1. Сабақ · 100%' });
  await expect(shown).toHaveText('resume,xx');
});

test('a plain book’s storage and score go with the student, and the next on the tablet gets none', async ({
  visit,
  api,
}) => {
  const script = `onPress(() => {
      localStorage.answer = 'mine';
      sessionStorage.setItem('answer', 'mine');
      document.cookie = 'answer=mine; max-age=9999';
      indexedDB.open('answers').onsuccess = () => parent.postMessage({ type: 'score', score: 7, maxScore: 10 }, '*');
    });
    indexedDB.databases().then((databases) =>
      show(JSON.stringify([{ ...localStorage }, sessionStorage.length, document.cookie, databases.length])));`;
  const book = await addBook(await api('teacher'), {}, makeZip({ 'index.html': pageWith(script) }));
  const path = `/books/${book.id}/show`;
  const tablet = await visit('student', path);
  await expect(inside(tablet).locator('output')).toHaveText('[{},0,"",0]');
  await inside(tablet).getByRole('button').click();
  await expect(tablet.getByText('Result: 70%')).toBeVisible();

  await tablet.getByRole('link', { name: 'Close the book' }).click();
  await signOut(tablet);
  await submitSignIn(tablet, 'student2');
  await expect(tablet).not.toHaveURL(/login/);
  await tablet.goto(path);
  await expect(inside(tablet).locator('output')).toHaveText('[{},0,"",0]');
  await expect(tablet.getByText('Result:')).toBeHidden();

  const home = await visit('student', path);
  await expect(inside(home).locator('output')).toHaveText('[{"answer":"mine"},0,"",0]');
  await expect(home.getByText('Result: 70%')).toBeVisible();
});

test('a book’s script can neither read the token nor call the API', async ({
  visit,
  api,
  school,
  allowErrors,
}) => {
  allowErrors(/Content Security Policy/, /Unsafe attempt to initiate navigation/);
  const script = `const tries = {
      appStorage: () => top.localStorage.token,
      ownStorage: () => localStorage.token ?? parent.localStorage.token,
      cookie: () => document.cookie,
      call: () => fetch('${school.url}/api/me', { credentials: 'include', mode: 'no-cors' }),
      callFromFrame: () => parent.fetch('${school.url}/api/logout', { method: 'POST', mode: 'no-cors' }),
      leave: () => (top.location = '${school.url}/profile'),
    };
    const worked = Object.entries(tries).map(async ([name, attempt]) => (await attempt()) && name);
    Promise.allSettled(worked).then((all) => show(all.length + ' tried, worked: ' + all.map(({ value }) => value).join('')));`;
  const book = await addBook(await api('teacher'), {}, makeZip({ 'index.html': pageWith(script) }));
  const page = await visit('student', `/books/${book.id}/show`);

  await expect(inside(page).locator('output')).toHaveText('6 tried, worked:');
  await expect(page).toHaveURL(/show$/);
  expect(await page.evaluate(() => localStorage.token)).toBeTruthy();
  expect((await page.context().cookies()).map(({ name }) => name)).toContain('token');
});
