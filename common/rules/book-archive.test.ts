import fc from 'fast-check';
import iconv from 'iconv-lite';
import { expect, test } from 'vitest';

import { decodeEntryName, findBookRoot } from './book-archive';

const RUSSIAN = 'абвгдеёжзийклмнопрстуфхцчшщъыьэюя';
const nameOf = (letters: string) =>
  fc
    .string({ unit: fc.constantFrom(...letters, ' ', '1'), minLength: 1 })
    .map((stem) => `${stem}.png`);

test.each([
  ['cp866', RUSSIAN],
  ['utf8', `${RUSSIAN}әғқңөұүһіӘҚ№—«»é`],
] as const)('a name saved in %s is read back', (encoding, letters) => {
  fc.assert(
    fc.property(nameOf(letters), (name) => decodeEntryName(iconv.encode(name, encoding)) === name),
    { numRuns: 5000 },
  );
});

test.each([
  [['index.html', 'a/index.html'], ''],
  [['Кітап/Кітап/index.html', 'Кітап/Кітап/a.js'], 'Кітап/Кітап/'],
  [['readme.txt', 'course/imsmanifest.xml', 'course/res/index.html'], 'course/'],
  [['story.html', 'help/index.html'], undefined],
  [['myindex.html'], undefined],
])('the root of %j is %j', (paths, root) => {
  expect(findBookRoot(paths)).toBe(root);
});
