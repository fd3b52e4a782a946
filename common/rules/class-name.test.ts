import fc from 'fast-check';
import { expect, test } from 'vitest';

import { formatClassName, parseClassName, splitClassNames } from './class-name';

test.each([
  '7а',
  '7 «А»',
  '7-A',
  '7 "a"',
  ' 7 А класс',
  '7А сынып',
  'Grade 7A',
  '07.а',
  '7А кл',
  '7-го “А” класса',
  '7-ші А сынып',
])('%s is 7 «А»', (text) => expect(parseClassName(text)).toEqual({ grade: 7, letter: 'А' }));

test('each Kazakh letter names its own class, and a small school needs no letter', () => {
  const letters = ['7а', '7ә', '7ə', '7б', '7'].map((text) => parseClassName(text)?.letter);
  expect(letters).toEqual(['А', 'Ә', 'Ә', 'Б', '']);
});

test.each(['7 кл', '7-й класс', '7-ші сынып', '7th grade'])('%s has no letter', (text) =>
  expect(parseClassName(text)).toEqual({ grade: 7, letter: '' }),
);

test.each(['', 'А', '13А', '7 ?', '7-1', '7А 7Б', '2027-01-07', '100', 'седьмой'])(
  '"%s" is no class',
  (text) => expect(parseClassName(text)).toBeUndefined(),
);

test('a class reads back from the way it is shown', () => {
  const typed = fc.tuple(
    fc.nat(12),
    fc.string({ unit: fc.constantFrom(...'аәбқABdi «»-1'), maxLength: 4 }),
  );
  fc.assert(
    fc.property(typed, (parts) => {
      const name = parseClassName(parts.join(''));
      fc.pre(name !== undefined);
      expect(parseClassName(formatClassName(name))).toEqual(name);
    }),
  );
});

test('several classes in one text', () => {
  expect(splitClassNames('5А, 5 Ә; 6А 10Б\n11 А, Б/В,')).toEqual([
    '5А',
    '5 Ә',
    '6А',
    '10Б',
    '11 А',
    '11 Б',
    '11 В',
  ]);
});

test('"and" parts two classes, unless it is the letter И, and a range is not cut', () => {
  expect(splitClassNames('7А и 7Б, 8 и 9 А, 5 - 7')).toEqual(['7А', '7Б', '8 и', '9 А', '5 - 7']);
});
