import fc from 'fast-check';
import { expect, test } from 'vitest';

import { searchWords } from './search-text';
import { findMatches, snippetOf, SOFT_HYPHEN, splitAtMatches } from './text-matches';

test('marks whole words, as the text spells them', () => {
  expect(splitAtMatches('«Қазақ тілі» и игры', 'казак тил и')).toEqual([
    '«',
    'Қазақ',
    ' ',
    'тілі',
    '» ',
    'и',
    ' игры',
  ]);
});

test('a snippet is cut between words, where the sought words stand together', () => {
  const filler = 'слово '.repeat(50);
  const snippet = snippetOf(
    `Площадь ${filler}площадь\r\nкру${SOFT_HYPHEN}га ${filler}`,
    'площадь круга',
  );
  expect(snippet).toMatch(/^…(слово )+площадь круга( слово)+…$/);
});

test('a snippet shortens the dotted lines of a contents page', () => {
  const contents = `Дроби${'.'.repeat(40)}12\nСтепени . . . . . . 30\nИ так далее...`;
  expect(snippetOf(contents, 'дроби')).toBe('Дроби … 12 Степени … 30 И так далее...');
});

const text = fc.string({
  unit: fc.constantFrom(...`Қазәөӛіiйёһhﬁ12\u0306\u0301 ,-\n${SOFT_HYPHEN}`),
  maxLength: 40,
});

test('every word that a text is found by is marked in it', () => {
  fc.assert(
    fc.property(text, (page) => {
      for (const word of searchWords(page)) expect(findMatches(page, word)).not.toEqual([]);
    }),
    { numRuns: 1000 },
  );
});

test('marking loses no letter', () => {
  fc.assert(
    fc.property(text, text, (page, query) => splitAtMatches(page, query).join('') === page),
  );
});
