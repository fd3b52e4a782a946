import fc from 'fast-check';
import { expect, it } from 'vitest';

import { foldText, matchesSearch } from './search-text';

const word = fc.string({ unit: fc.constantFrom(...'аәбғеёйқңоөуұүһыіhiz19'), minLength: 1 });

it.each([
  ['Қазақ тілі', 'казак тили'],
  ['Қазақстанның тарихы', 'КАЗАКСТАН'],
  ['Зелёная ёлка', 'елка зеленая'],
  ['кӛктем', 'көктем'],
  ['жаhан тiлi əліппе', 'жаһан тілі әліппе'],
  ['пере\u00adнос', 'перенос'],
  ['ﬁgure', 'Figure'],
  ['ма\u0438\u0306', 'май'],
])('finds «%s» by «%s»', (text, query) => {
  expect(matchesSearch(text, query)).toBe(true);
});

it('matches the beginning of a word, not its middle, and needs every word', () => {
  expect(matchesSearch('Қазақ тілі', 'зак')).toBe(false);
  expect(matchesSearch('Қазақ тілі', 'казак тарих')).toBe(false);
});

it('finds a text by the start of any of its words, in any case', () => {
  fc.assert(
    fc.property(fc.array(word, { minLength: 1 }), fc.nat(), fc.nat(), (words, pick, cut) => {
      const wanted = words[pick % words.length];
      const query = wanted.slice(0, 1 + (cut % wanted.length)).toUpperCase();
      expect(matchesSearch(words.join(', '), query)).toBe(true);
      expect(foldText(foldText(query))).toBe(foldText(query));
    }),
  );
});
