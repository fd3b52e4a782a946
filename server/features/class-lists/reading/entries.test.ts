import { parseClassName } from '@common/rules/class-name';
import { DEFAULT_LIMITS } from '@common/rules/limits';
import { makeWorkbook } from '@server/testing/test-sheets';
import fc from 'fast-check';
import iconv from 'iconv-lite';
import JSZip from 'jszip';
import Papa from 'papaparse';
import { expect, test } from 'vitest';

import { readClassList } from './entries';
import { ListFault } from './fault';

async function read(content: string | Buffer) {
  const { entries } = await readClassList(Buffer.from(content), DEFAULT_LIMITS);
  return entries.map(({ lastName, firstName, patronymic, classes }) =>
    [lastName, firstName, patronymic, classes].join('|'),
  );
}

test.each([
  'Фамилия,Имя,Отчество,Класс\nӘлиева,Інжу,Серікқызы,7 Ә',
  '№;Ф.И.О. учащегося (полностью);Класс\n1;Әлиева Інжу Серікқызы;7 Ә',
  'Сыныбы\tОқушының аты-жөні\n7 Ә\tӘЛИЕВА  ІНЖУ СЕРІКҚЫЗЫ',
  'Аты,Тегі,Әкесінің аты,Параллель,Литера\nІнжу,Әлиева,Серікқызы,7,Ә',
  'last_name,First Name,patronymic,CLASS\nӘлиевa,Iнжу,Серiкқызы,7 Ә',
  "Student's name,Class\nәлиева інжу серікқызы,7 Ә",
  'Список 7 Ә класса\nФИО\nӘлиева Інжу Серікқызы\nИтого: 1',
  'Список учащихся\nФИО;Класс\nӘлиева Інжу Серікқызы;7 Ә',
  'Мектеп №5, Алматы\n\nФамилия, имя, отчество;Класс\nӘлиева Інжу Серікқызы;7 Ә\nИтого: 1',
  'Тізім; 2026\nФИО\tКласс\nӘлиева, Інжу Серікқызы\t7 Ә',
  'Тізім; 2026\nФИО,Класс\n"Әлиева, Інжу Серікқызы",7 Ә',
  'Тегі / Фамилия;Аты / Имя;"Әкесінің аты\nОтчество";Сынып/Класс\nӘлиева;Інжу;Серікқызы;7 Ә',
  'Фамилия;Имя;Отчество;Параллель [12];Литера [13]\nӘЛИЕВА;ІНЖУ;СЕРІКҚЫЗЫ;7;Ә',
  'Тегі;Аты-жөні;Сыныбы;Литері\nӘлиева;Інжу Серікқызы;7 Ә;ә',
  'Фамилия;Имя, отчество;Класс\nӘлиева;Інжу Серікқызы;7 Ә',
  'Оқушылардың аты-жөні;Сыныбы\n12.ӘЛИЕВА Інжу Серікқызы;7 Ә',
  'Список 7 класса\nФИО;Литера\n1) Әлиева Інжу Серікқызы;Ә',
  'ФИО ребёнка;Класс;ФИО (мать)\nӘлиева Інжу Серікқызы;7 Ә;Әлиева Сәуле',
  '№;ФИО;;;Класс\n;Фамилия;Имя;Отчество;\n1;Әлиева;Інжу;Серікқызы;7 Ә',
  'ФИО;Класс;Родители;\n;;ФИО;Email\nӘлиева Інжу Серікқызы;7 Ә;Әлиева Сәуле;s@example.org',
])('reads %j', async (text) => {
  expect(await read(text)).toEqual(['Әлиева|Інжу|Серікқызы|7 Ә']);
});

test.each([
  ['Серік ұлы Арман', 'Серік ұлы|Арман|'],
  ['ӘЛИЕВА ІНЖУ СЕРІК ҚЫЗЫ', 'Әлиева|Інжу|Серік қызы'],
  ['Соколова - Ли Алёна', 'Соколова-Ли|Алёна|'],
  ['Директор Анна', 'Директор|Анна|'],
])('the name %j is %s', async (name, parts) => {
  expect(await read(`ФИО;Отчество;Класс\n${name};нет;7А`)).toEqual([`${parts}|7А`]);
});

test.each([
  '7 Б',
  ';7 «Б»',
  'Класс:;7Б',
  'Список учащихся 7 “Б” класса',
  'КГУ «Средняя школа №5»\nСписок 7-го Б класса\nна 2026-2027 учебный год',
  '№25 орта мектептің 7-ші Б сынып оқушылары',
  '7 Б класс;;Кл. рук.: Тен О.А.',
  'Классный руководитель 7 Б класса: Тен О.А.',
  ';7 б (рус)',
  ';7Б рус',
  'Список учащихся 7 «Б»',
  'Список учащихся 7 «Б» лицейского класса',
  '7 «Б» оқушыларының тізімі',
  '7 «Б» - классный руководитель Тен О.А.',
])('the title %j begins another class', async (title) => {
  for (const headers of ['', '№;ФИО;Пол']) {
    const text = `7 А класс\n№;ФИО;Пол\n1;Ким Анна;ж\n${title}\n${headers}\n1;Пак Лев;м`;
    const { entries } = await readClassList(Buffer.from(text), DEFAULT_LIMITS);
    expect(entries.map(({ lastName, classes }) => [lastName, parseClassName(classes)])).toEqual([
      ['Ким', { grade: 7, letter: 'А' }],
      ['Пак', { grade: 7, letter: 'Б' }],
    ]);
  }
});

test.each([
  '7-х классов',
  '5-9 классов',
  '7 сыныптар',
  '7 «Б» и 7 «В» классов',
  '7/2 класса',
  'предшкольного класса',
])('a title with %j names no class', async (words) => {
  expect(await read(`7А класс\nФИО\nКим Анна\nСписок ${words}\nФИО\nПак Лев`)).toEqual([
    'Ким|Анна||7А',
    'Пак|Лев||',
  ]);
});

test.each([
  ';Кл. руководитель Иванова А.А.',
  'Зам. директора по УВР;Петрова Анна',
  ';Мектеп директоры Серіков А.',
  ';Сынып жетекші: Ахметова А.',
  ';Завуч Иванова',
  ';Исп. Иванова',
  ';Секретарь Иванова А.А.',
  ';Учитель Иванова А.А.',
  ';Мальчиков - 12, девочек - 14',
  ';Ұлдар: 12',
])('%j under a list is no student', async (remark) => {
  expect(await read(`7А класс\n№;ФИО\n1;Ким Анна\n${remark}`)).toEqual(['Ким|Анна||7А']);
});

test('a class lasts through the rest of its title, its subgroups and repeated headers', async () => {
  const text = '7А класс\nСписок учащихся\nФИО\n1 Ким Анна\n2я группа\nФИО\n2 О Лев';
  expect(await read(text)).toEqual(['Ким|Анна||7А', 'О|Лев||7А']);
});

test('a word after the grade is not its letter, and a surname is not a title', async () => {
  expect(await read('Grade 7 of 2026\nFull name\nList Anna')).toEqual(['List|Anna||7']);
});

test('a row that lacks a name, or has a note about a class, is kept to be asked about', async () => {
  expect(await read('ФИО;Предмет;Классы\n;Физика;8А\n;;8Б')).toEqual(['|||8А', '|||8Б']);
  expect(await read('7А класс\nФИО\nКим Анна (из 7Б класса)\nПак Лев')).toEqual([
    'Ким|Анна|(из 7Б класса)|7А',
    'Пак|Лев||7А',
  ]);
});

test.each([
  ['ФИО;Преподаваемый предмет', 'teacher'],
  ['Мұғалімнің аты-жөні;Санаты', 'teacher'],
  ['ФИО;Должность', 'teacher'],
  ['ФИО ученика;Предмет', 'student'],
  ['ФИО;ФИО родителей;Место работы;Должность', 'student'],
  ['Фамилия;Имя;Учитель', 'student'],
])('under the headers %j stands a %s', async (headers, role) => {
  const list = Buffer.from(`${headers}\nТен Ольга;Физика`);
  expect((await readClassList(list, DEFAULT_LIMITS)).entries).toMatchObject([{ role }]);
});

test('a cell merged down belongs to each of its rows, and makes no student twice', async () => {
  const twoRows = (value: string) => ({ value, rowSpan: 2 });
  const file = await makeWorkbook({
    'Ученики & родители': [
      [twoRows('Класс'), twoRows('ФИО'), 'Родители'],
      [null, null, 'ФИО'],
      [twoRows('7А'), 'Ким Анна', 'Ким Ольга'],
      [null, 'Пак Лев', 'Пак Ия'],
      [twoRows('7Б'), twoRows('Цой Ян'), 'Цой Вера'],
      [null, null, 'Цой Олег'],
      [null, 'Ли Ия', null],
    ],
    Учителя: [
      ['ФИО', 'Предмет', 'Классы'],
      [twoRows('Тен Ольга'), 'Алгебра', '7А'],
      [null, 'Физика', '8А'],
    ],
  });
  expect(await read(file)).toEqual([
    'Ким|Анна||7А',
    'Пак|Лев||7А',
    'Цой|Ян||7Б',
    'Ли|Ия||',
    'Тен|Ольга||7А',
    'Тен|Ольга||8А',
  ]);
});

test('a list reads the same however it was saved', async () => {
  const name = fc.constantFrom('Әлиева', 'Құрманғали', 'Петрова-Ким', 'Семён', 'Жаһан', 'Smith');
  const saving = fc.record({
    students: fc.array(fc.tuple(name, name, fc.constantFrom('7 Ә', '10Б')), { minLength: 1 }),
    delimiter: fc.constantFrom(',', ';', '\t', '|'),
    newline: fc.constantFrom('\n', '\r\n', '\r'),
    quotes: fc.boolean(),
    titled: fc.boolean(),
    padding: fc.constantFrom('', ' ', '\u00a0', '\u200b'),
    format: fc.constantFrom('xlsx', 'utf8', 'utf8 marked', 'utf16le marked', 'utf16be marked'),
  });
  await fc.assert(
    fc.asyncProperty(saving, async ({ students, titled, padding, format, ...dialect }) => {
      const table = [
        ...(titled
          ? [
              ['Список учащихся', '', ''],
              ['', '', ''],
            ]
          : []),
        ['Фамилия', 'Имя', 'Класс'],
        ...students.map((cells) => cells.map((cell) => padding + cell + padding)),
        ['', '', ''],
      ];
      const [encoding = '', marked] = format.split(' ');
      const file =
        format === 'xlsx'
          ? await makeWorkbook({ Лист1: table })
          : iconv.encode(Papa.unparse(table, dialect), encoding, { addBOM: Boolean(marked) });
      expect(await read(file)).toEqual(
        students.map(([last, first, at]) => `${last}|${first}||${at}`),
      );
    }),
  );
});

test.each(['Фамилия;Имя;Класс;Email', 'Surname;Name;Class;Email'])(
  'a list in windows-1251 with more Latin than Cyrillic in it is read, under %j',
  async (headers) => {
    const names = ['Иванов;Иван', 'Петрова;Мария', 'Ковалёв;Семён'];
    const rows = names.map((name, index) => `${name};7А;student.number${index}@example.org`);
    const file = iconv.encode([headers, ...rows].join('\r\n'), 'windows-1251');
    expect(await read(file)).toEqual(['Иванов|Иван||7А', 'Петрова|Мария||7А', 'Ковалёв|Семён||7А']);
  },
);

test('line ends may be mixed', async () => {
  expect(await read('ФИО,Класс\r\nКим Анна,7А\nПак Лев,7Б\rЦой Ян,7В')).toHaveLength(3);
});

test('rows keep the numbers that the spreadsheet shows', async () => {
  const text = '\nФИО;Класс\n\n\nКим Анна;7А\n;\n"Пак\nЛев";7А\nЦой Ян;7А\n';
  const { entries } = await readClassList(Buffer.from(text), DEFAULT_LIMITS);
  expect(entries.map(({ line }) => line)).toEqual([5, 7, 8]);
});

test('a workbook may give each class a sheet, and names the sheets that it left unread', async () => {
  const file = await makeWorkbook({
    '7Ә': [['ФИО'], ['Ким Анна']],
    '8 Б': [['ФИО'], ['Пак Лев']],
    Заметки: [['Сдать до среды']],
  });
  expect(await read(file)).toEqual(['Ким|Анна||7Ә', 'Пак|Лев||8 Б']);
  expect((await readClassList(file, DEFAULT_LIMITS)).unreadSheets).toEqual(['Заметки']);
});

test('a workbook whose shared strings are stored under another letter case', async () => {
  const zip = await JSZip.loadAsync(await makeWorkbook({ '7А': [['ФИО'], ['Ким Анна']] }));
  zip.file('xl/SharedStrings.xml', zip.file('xl/sharedStrings.xml')?.async('nodebuffer') ?? '');
  const file = await zip.remove('xl/sharedStrings.xml').generateAsync({ type: 'nodebuffer' });
  expect(await read(file)).toEqual(['Ким|Анна||7А']);
});

test.each([
  ['Ким,Анна,7А', 'list_no_headers'],
  ['ФИО,Класс\n', 'list_no_people'],
  ['ФИО ученика,ФИО учителя,Класс\nКим Анна,Тен Ольга,7А', 'list_column_twice'],
  ['ФИО,Класс\n"Ким Анна,7А\nПак Лев,7А', 'list_quote_open'],
  ['%PDF-1.7\n', 'list_wrong_type'],
])('%j is refused as %s', async (text, code) => {
  await expect(read(text)).rejects.toMatchObject({ code });
});

test('any text gives storable entries or a named fault', async () => {
  const piece = fc.oneof(
    fc.constantFrom('ФИО', 'Имя', 'Класс', 'Пән', '7А класс', 'Ким Анна', ...',;\t"\n\r\0?'),
    fc.string({ unit: 'binary', maxLength: 5 }),
  );
  await fc.assert(
    fc.asyncProperty(fc.array(piece, { maxLength: 60, size: 'max' }), async (pieces) => {
      const outcome = await read(`Фамилия,Имя,Класс\n${pieces.join('')}`).catch(
        (error: unknown) => error,
      );
      if (Array.isArray(outcome)) expect(outcome.join('')).not.toMatch(/[\p{Cc}\p{Cs}]/u);
      else expect(outcome).toBeInstanceOf(ListFault);
    }),
    { numRuns: 500 },
  );
});
