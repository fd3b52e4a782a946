import type { Page } from '@playwright/test';
import type { Api } from '@server/testing/http-caller';
import { addTask, handInWork, QUIZ, QUIZ_RESPONSES } from '@server/testing/test-tasks';

import { paths } from '@/router/paths';
import { isOpenTo, SCREEN_NAMES, type ScreenName, SCREENS } from '@/router/screens';

import { expectTidy } from './support/answering';
import { button } from './support/controls';
import { algebraLesson } from './support/task-form';
import { expect, test } from './support/test';

const ROLES = ['student', 'teacher', 'admin'] as const;
type Visitor = (typeof ROLES)[number] | null;
type Stop = [visitor: Visitor, path: string];

/** The screens that need ids, or that change with the role or a tab. */
async function specialStops(teacher: Api, student: Api) {
  const lesson = await algebraLesson(teacher);
  const firstId = async (list: string): Promise<number> => (await teacher.get(list)).items[0].id;
  const bookId = await firstId(`books?subjectId=${lesson.subjectId}`);
  const group = await firstId('groups?mine=true');
  const schoolId = await firstId('schools');
  const fields = { type: 'book', bookId, pageFrom: 3, pageTo: 4, questions: QUIZ };
  const open = await addTask(lesson, fields);
  const done = await addTask(lesson, fields);
  await handInWork(student, done.id, { responses: QUIZ_RESPONSES });
  const { id: studentId } = await student.get('me');

  const stops: Partial<Record<ScreenName, Stop[]>> = {
    book: [['teacher', paths.book(bookId)]],
    'book-viewer': [['student', paths.bookViewer(bookId)]],
    resource: [['teacher', paths.resource(await firstId('resources'))]],
    'task-list': [
      ['student', paths.tasks()],
      ['teacher', paths.tasks()],
    ],
    task: [
      ['student', paths.task(open.id)],
      ['teacher', paths.task(done.id)],
    ],
    'task-book': [
      ['student', paths.taskBook(open.id)],
      ['teacher', paths.taskBook(open.id)],
    ],
    marking: [['teacher', paths.marking(done.id, bookId, studentId)]],
    journals: [
      ['teacher', paths.journals()],
      ['teacher', paths.journals({ group })],
    ],
    schools: [
      ['admin', paths.schools()],
      ['admin', paths.schools({ id: schoolId })],
    ],
  };
  return stops;
}

function plainStop(name: ScreenName): Stop {
  const { path, access } = SCREENS[name];
  expect(path, `${name} needs an address in specialStops`).not.toContain(':');
  const role = access === 'public' ? undefined : ROLES.find((role) => isOpenTo(name, role));
  return [role ?? null, path];
}

async function expectLoaded(page: Page) {
  await expect(page.getByRole('heading', { level: 1 }).first()).toBeAttached();
  await page.waitForLoadState('networkidle');
  await expect(page.locator('.animate-spin')).toHaveCount(0);
}

const DEVICES = {
  'a light desktop in Russian': { language: 'ru', colorScheme: 'light' },
  'a dark phone in Kazakh': { language: 'kk', colorScheme: 'dark', phone: true },
} as const;

for (const [name, device] of Object.entries(DEVICES)) {
  test(`every screen is accessible and fits ${name}`, async ({ api, visit }) => {
    test.slow();
    const special = await specialStops(await api('teacher'), await api('student'));
    const stops = SCREEN_NAMES.flatMap((screen) => special[screen] ?? [plainStop(screen)]);

    for (const visitor of [null, ...ROLES]) {
      const page = await visit(visitor, 'about:blank', { ...device, reducedMotion: 'reduce' });
      for (const [, path] of stops.filter(([who]) => who === visitor)) {
        await test.step(`${visitor ?? 'guest'} at ${path}`, async () => {
          await page.goto(path);
          await expectLoaded(page);
          await expectTidy(page);
        });
      }
      await page.close();
    }
  });
}

test('a failed viewer has a way out, and one retry mends a whole screen', async ({
  api,
  visit,
  allowErrors,
}) => {
  allowErrors(/ERR_FAILED/);
  const student = await api('student');
  const [{ id }] = (await student.get('books')).items;
  const page = await visit(student, 'about:blank', { phone: true });
  const retry = button(page, 'Retry');
  await page.route(/\/api\/(books|my\/)/, (route) => route.abort());

  await page.goto(paths.bookViewer(id));
  await expect(retry).toBeVisible();
  await page.getByRole('link', { name: 'Back' }).tap();
  await expect(page).toHaveURL(paths.book(id));

  await page.goto(paths.library());
  await expect(retry).toHaveCount(1);
  await page.unrouteAll();
  await retry.last().tap();
  await expect(page.getByRole('heading', { name: 'Books' })).toBeVisible();
  await expect(page.getByRole('list', { name: 'Due next' })).toBeVisible();
  await expect(retry).toHaveCount(0);
});
