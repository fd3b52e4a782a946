import type { ImportResult } from '@common/contract/class-lists';
import { fileForm } from '@server/testing/caller';
import { openTestApp } from '@server/testing/test-app';
import { addPerson, addSchool } from '@server/testing/test-school';
import { makeWorkbook } from '@server/testing/test-sheets';
import fc from 'fast-check';
import iconv from 'iconv-lite';
import JSZip from 'jszip';
import { afterAll, beforeEach, describe, expect, test } from 'vitest';

const app = await openTestApp();
let school: Awaited<ReturnType<typeof addSchool>>;

beforeEach(async () => {
  school = await addSchool(app);
});
afterAll(() => app.close());

type Content = string | Uint8Array;
const send = (list: Content, query = '') =>
  school.admin.send('POST', `users/import?${query}`, fileForm('list', list));
const bring = (list: Content, query = ''): Promise<ImportResult> =>
  school.admin.post(`users/import?${query}`, fileForm('list', list));
const preview = (list: Content, query = '') =>
  bring(list, `schoolId=${school.schoolId}&dryRun=true&${query}`);
const statuses = ({ rows }: ImportResult) => rows.map(({ status }) => status);
const headCount = async () => (await school.admin.get('users')).total;

test('September’s lists wait for the next school year, and so do not go up a grade', async () => {
  const { admin, schoolId, schoolYear } = school;
  const past = { schoolYear: schoolYear - 1 };
  await app.db.updateTable('schools').set(past).where('id', '=', schoolId).execute();
  await app.db.updateTable('classes').set(past).where('schoolId', '=', schoolId).execute();
  const list = 'ФИО;Класс\nКим Анна;1А';
  for (const query of ['dryRun=true', '']) {
    expect(await send(list, query)).toMatchObject({ status: 409, body: { code: 'year_is_over' } });
  }

  await admin.post(`schools/${schoolId}/next-year`, { schoolYear });
  await bring(list);
  expect((await admin.get('users?q=Ким')).items).toMatchObject([{ classes: [{ name: '1 «А»' }] }]);
});

test('a remark after a name is not taken for a patronymic', async () => {
  const { problems } = await preview(
    'ФИО;Класс\nПак Лев выбыл;7А\nОмар Али Серік ұлы;7А\nКим Анна Львовна прибыла;7А',
  );
  expect(problems).toMatchObject([2, 4].map((line) => ({ line, code: 'name_invalid' })));
});

describe('a list of students', () => {
  test('from Russian Excel gives one class and everybody once, however often it is imported', async () => {
    const list = iconv.encode(
      'Список учащихся;;\r\n№;ФИО;Класс\r\n1;Иванов Пётр Ильич;8а\r\n2;Смирнова Анна;8 «А»\r\n3;Ковалёв Семён;8-A\r\n',
      'windows-1251',
    );
    const before = await headCount();
    expect(await preview(list)).toMatchObject({
      rows: [
        { lastName: 'Иванов', firstName: 'Пётр', patronymic: 'Ильич', className: '8 «А»' },
        { lastName: 'Смирнова', className: '8 «А»', status: 'new' },
        { lastName: 'Ковалёв', className: '8 «А»', line: 5 },
      ],
      problems: [],
      newClasses: ['8 «А»'],
    });
    expect(await headCount()).toBe(before);

    const both = await Promise.all([bring(list), bring(list)]);
    expect(both.map((result) => statuses(result).join()).sort()).toEqual([
      'new,new,new',
      'same,same,same',
    ]);
    expect(both[0].rows[0]?.username).toBe('ivanov.p');
    expect((await school.admin.get(`schools/${school.schoolId}`)).classes.slice(2)).toMatchObject([
      { name: '8 «А»', studentCount: 3 },
    ]);
  });

  test('that lost its Kazakh letters names those rows and stores nothing', async () => {
    const list = iconv.encode(
      'ФИО;Класс\nИванова Мария;7А\nӘбілова Гүлнар;7А\nПетров Олег;7Ә\n',
      'windows-1251',
    );
    const before = await headCount();
    const { problems } = await preview(list);
    expect(problems.map(({ line, code }) => [line, code])).toEqual([
      [3, 'damaged_letters'],
      [4, 'damaged_letters'],
    ]);
    expect(problems[0]?.message).toMatch(/\?білова Г\?лнар.*\.xlsx/);
    expect(await send(list)).toMatchObject({ status: 422, body: { code: 'list_has_problems' } });
    expect(await headCount()).toBe(before);
  });

  test('keeps two namesakes of one class two', async () => {
    const list = 'ФИО,Класс\nОспан Али,5А\nОспан Али,5А';
    const first = await bring(list);
    const again = await bring(list);
    expect(first.rows.map(({ username }) => username)).toEqual(['ospan.a', 'ospan.a2']);
    expect(again.rows.map(({ userId }) => userId)).toEqual(first.rows.map(({ userId }) => userId));
  });

  test('moves a student whom it gives by username, or leaves out of their old class', async () => {
    const { rows } = await bring('ФИО,Класс\nКим Анна,5А\nПак Лев,5А\nЦой Ян,5А');
    const moved = await bring('ФИО,Класс\nКим Анна,5Б\nПак Лев,5А\nЦой Ян,5А');
    expect(moved.rows[0]).toMatchObject({
      status: 'moved',
      previousClassName: '5 «А»',
      userId: rows[0]?.userId,
    });
    expect(statuses(await bring(`Логин,ФИО,Класс\n${rows[1]?.username},Пак Лев,6А`))).toEqual([
      'moved',
    ]);
    expect((await school.admin.get(`users/${rows[1]?.userId}`)).classes).toMatchObject([
      { name: '6 «А»' },
    ]);
  });

  test('does not give a newcomer the account of a namesake who left another grade', async () => {
    const { rows } = await bring('ФИО,Класс\nОспан Али,10А\nПак Лев,10А\nЦой Ян,10А');
    const asked = await preview('ФИО,Класс\nОспан Али,1А\nПак Лев,10А\nЦой Ян,10А');
    expect(statuses(asked)).toEqual(['doubtful', 'same', 'same']);
    expect(asked.rows[0]?.candidates).toMatchObject([{ id: rows[0]?.userId }]);
  });

  test('asks about a namesake in another class, another spelling, and a student who left', async () => {
    const { rows } = await bring('ФИО,Класс\nКим Анна,5А\nҚасым Әли,5А\nЦой Ян,5А');
    await school.admin.patch(`users/${rows[2]?.userId}`, { archived: true });
    const list = 'ФИО,Класс\nКим Анна,9Б\nКасым Али,5А\nЦой Ян,5А';
    const asked = await preview(list);
    expect(statuses(asked)).toEqual(['doubtful', 'doubtful', 'doubtful']);
    expect(asked.rows[0]?.candidates).toMatchObject([{ id: rows[0]?.userId, className: '5 «А»' }]);
    expect((await send(list)).status).toBe(422);
    expect(statuses(await preview(list, `answers=0:${school.admin.id},1:skip`))).toEqual([
      'doubtful',
      'skipped',
      'doubtful',
    ]);

    expect(
      statuses(await bring(list, `answers=0:new,1:${rows[1]?.userId}&doubtful=match`)),
    ).toEqual(['new', 'same', 'moved']);
    expect(await school.admin.get(`users/${rows[2]?.userId}`)).toMatchObject({
      archived: false,
      classes: [{ name: '5 «А»' }],
    });
  });

  test('says what is wrong with each row, and touches no account of another school or role', async () => {
    const stranger = await addPerson(app, (await addSchool(app)).schoolId, ['student'], {
      email: 'taken@example.org',
    });
    const { problems, rows } = await preview(`Фамилия,Имя,Класс,Email,Логин
Ким,,5А,,
Ким,Анна,,,
Ким,Анна,пятый,,
Ким,Анна,5А,kim@,
Ким,Анна,5А,TAKEN@example.org,
Ким,Анна,5А,,${stranger.username}
Ким,Анна,5А,,${school.teacher.username}
Ким,Анна,5А,,a@b
Ким,Анна,5А,family@example.org,
Ким,Лев,5А,family@example.org,
<b>Ким</b>,Лев,5А,,
Ким,Лев,5А,,,5Б
Ким,Лев (выбыл),5А,,
Л.,Ким,5А,,
Ким,Лев,7,,`);
    expect(problems.map(({ line, code }) => `${line} ${code}`)).toEqual([
      '2 name_missing',
      '3 class_missing',
      '4 class_invalid',
      '5 email_invalid',
      '6 email_taken',
      '7 username_taken',
      '8 username_taken',
      '9 username_invalid',
      '11 login_repeated',
      '12 name_invalid',
      '13 too_many_cells',
      '14 name_invalid',
      '15 surname_shortened',
      '16 class_unclear',
    ]);
    expect(rows.flatMap(({ candidates }) => candidates)).toEqual([]);
  });

  test('gives an address to an account that has none, and never replaces one', async () => {
    const { rows } = await bring('ФИО\nКим Анна', `classId=${school.classId}`);
    expect(statuses(await bring('ФИО,Класс,Email\nКим Анна,7А,anna@example.org'))).toEqual([
      'changed',
    ]);
    expect(statuses(await bring('ФИО,Класс,Email\nКим Анна,7А,other@example.org'))).toEqual([
      'same',
    ]);
    expect((await school.admin.get(`users/${rows[0]?.userId}`)).email).toBe('anna@example.org');
  });

  test('changes nothing the second time, whoever is on it', async () => {
    const row = fc.tuple(
      fc.constantFrom('Ким Анна', 'Ким Анна Львовна', 'Ким Анна Яновна', 'Қим Анна', 'Пак Лев'),
      fc.constantFrom('5А', '5Б'),
    );
    await fc.assert(
      fc.asyncProperty(fc.array(row, { minLength: 1, maxLength: 8 }), async (rows) => {
        const list = ['ФИО,Класс', ...rows].join('\n');
        await bring(list, 'doubtful=new');
        const again = await preview(list);
        expect(new Set(statuses(again))).toEqual(new Set(['same']));
        expect(new Set(again.rows.map(({ userId }) => userId)).size).toBe(rows.length);
      }),
      { numRuns: 25 },
    );
  });
});

test('a list of teachers makes their teaching groups', async () => {
  const list = `ФИО учителя;Предмет;Классы
Тен Ольга Андреевна;Алгебра, geometry;7А, 7Ә
Тен Ольга Андреевна;Физика;9Б
Омар Асқар;казак тили;7А`;
  expect((await bring(list)).rows).toMatchObject([
    {
      role: 'teacher',
      status: 'new',
      subjects: ['Algebra', 'Geometry', 'Physics'],
      className: '7 «А», 7 «Ә», 9 «Б»',
    },
    { subjects: ['Kazakh Language'] },
  ]);
  expect((await school.admin.get('groups')).total).toBe(6);
  expect((await school.admin.get(`groups/${school.groupId}`)).teachers).toHaveLength(2);
  expect(statuses(await bring(`${list}, 7Ә`))).toEqual(['same', 'changed']);
  expect((await preview('ФИО;Пән;Сынып\nОмар Асқар;Алхимия;7А')).problems).toMatchObject([
    { code: 'subject_unknown' },
  ]);
});

test.each([
  ['Каз. яз.', ['Kazakh Language']],
  ['Алгебра и геометрия', ['Algebra', 'Geometry']],
  ['рус.яз. и лит.', ['Russian Language and Literature']],
  ['Қазақ тілі және әдебиеті', ['Kazakh Language and Literature']],
  ['Дүние жүзі тарихы, физ-ра', ['World History', 'Physical Education']],
  ['Гео', []],
  ['Физ.', []],
])('the subjects %j are %j', async (cell, subjects) => {
  const { rows } = await preview(`ФИО;Предмет;Классы\nТен Ольга;${cell};7А`);
  expect(rows).toMatchObject([{ subjects, status: subjects.length > 0 ? 'new' : 'problem' }]);
});

test.each([
  ['Тен Ольга Андреевна', 'Тен О.А.', 'doubtful'],
  ['Тен О.А.', 'Тен Ольга Андреевна', 'doubtful'],
  ['Тен О.А.', 'Тен О. А.', 'changed'],
  ['Тен Ольга Андреевна', 'Тен О.В.', 'new'],
  ['Тен Ольга Андреевна', 'Тен Оксана Андреевна', 'new'],
])('beside the teacher %j, %j is %s', async (known, listed, status) => {
  await bring(`ФИО;Должность\n${known};учитель`);
  expect(statuses(await preview(`ФИО;Предмет;Классы\n${listed};Физика;7А`))).toEqual([status]);
});

test("a teacher's shorthand for several classes does not become a class", async () => {
  const list = 'ФИО;Предмет;Классы\nТен Ольга;Физика;7АӘ\nОмар Асқар;Химия;7\nЛи Ия;Музыка;3';
  const { problems, newClasses } = await preview(list);
  expect(problems.map(({ line, code }) => `${line} ${code}`)).toEqual([
    '2 class_unclear',
    '3 class_unclear',
  ]);
  expect(newClasses).toEqual(['3']);

  await school.admin.post(`schools/${school.schoolId}/classes`, { classes: ['7АӘ', '7'] });
  expect((await preview(list)).problems).toEqual([]);
});

test.each(['8 классы', '5-е, 6-е', '7-х', '7А 2ч'])(
  "a teacher's %j makes no class",
  async (cell) => {
    expect(await preview(`ФИО;Предмет;Классы\nТен Ольга;Физика;${cell}`)).toMatchObject({
      problems: [{ code: 'class_unclear' }],
      newClasses: [],
    });
  },
);

test('a slip in asking for a preview imports nothing', async () => {
  const [list, before] = ['ФИО,Класс\nКим Анна,5А', await headCount()];
  expect(statuses(await bring(list, 'dryRun'))).toEqual(['new']);
  expect((await send(list, 'dry_run=true')).body.fields).toEqual({ dry_run: 'Unknown parameter' });
  expect(await headCount()).toBe(before);
});

test("only the school's administrator imports", async () => {
  const form = () => fileForm('list.csv', 'ФИО,Класс\nКим Анна,5А');
  const path = `users/import?schoolId=${school.schoolId}&dryRun=true`;
  expect((await school.teacher.send('POST', path, form())).status).toBe(403);
  expect((await (await addSchool(app)).admin.send('POST', path, form())).status).toBe(404);
});

describe('limits and broken files', () => {
  const longList = (length: number) =>
    [
      'Фамилия,Имя,Класс',
      ...Array.from({ length }, (_, n) => `Оқушы${n % 700},Аты,${1 + (n % 11)}${'АӘБВГ'[n % 5]}`),
    ].join('\n');

  async function workbookWith(change: (sheet: string) => string) {
    const zip = await JSZip.loadAsync(await makeWorkbook({ '7А': [['ФИО'], ['Ким Анна']] }));
    const path = 'xl/worksheets/sheet1.xml';
    zip.file(path, change((await zip.file(path)?.async('text')) ?? ''));
    return zip.generateAsync({
      type: 'nodebuffer',
      compression: 'DEFLATE',
      compressionOptions: { level: 1 },
    });
  }

  test.each([
    ['an empty file', 'file_too_small', () => ''],
    ['a file over 10 MB', 'file_too_large', () => Buffer.alloc(10 * 2 ** 20 + 1, 'a')],
    ['one row too many', 'list_too_long', () => longList(20_001)],
    [
      'an old .xls',
      'list_old_format',
      () => Buffer.from('d0cf11e0a1b11ae1'.padEnd(1024, '0'), 'hex'),
    ],
    [
      'a workbook cut short',
      'list_unreadable',
      async () => (await workbookWith(String)).subarray(0, 900),
    ],
    [
      'a workbook that unpacks hugely',
      'list_too_heavy',
      () => workbookWith((sheet) => sheet.padEnd(51 * 2 ** 20)),
    ],
    [
      'a workbook with a cell in its far corner',
      'list_too_heavy',
      () =>
        workbookWith((sheet) =>
          sheet.replace('</sheetData>', '<row r="1048576"><c r="XFD1048576"><v>1</v></c></row>$&'),
        ),
    ],
  ])('%s is refused as %s', async (_, code, make) => {
    expect((await send(await make())).body.code).toBe(code);
  });

  test('no damage to a file gives a server error', async () => {
    const files = [
      await workbookWith(String),
      Buffer.from('ФИО;Пән;Сынып;Email\nКим Анна;Физика;7А;a@example.org'),
    ];
    const damage = fc.array(fc.tuple(fc.nat(), fc.nat(255)), { minLength: 1, maxLength: 4 });
    await fc.assert(
      fc.asyncProperty(fc.constantFrom(...files), damage, async (file, damage) => {
        const copy = Buffer.from(file);
        for (const [place, byte] of damage) copy[place % copy.length] = byte;
        expect((await send(copy)).status).toBeLessThan(500);
      }),
    );
  });

  test('the longest list imports, and then matches itself', { timeout: 240_000 }, async () => {
    const before = await headCount();
    await bring(longList(20_000));
    expect(await headCount()).toBe(before + 20_000);
    expect(new Set(statuses(await preview(longList(20_000))))).toEqual(new Set(['same']));
  });
});
