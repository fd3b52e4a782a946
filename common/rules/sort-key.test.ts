import fc from 'fast-check';
import { expect, it } from 'vitest';

import { compareNames } from './sort-key';

it.each([
  [
    [
      'Абай',
      'Аян',
      'Әлия',
      'Бек',
      'Кәрім',
      'Қайрат',
      'Уәли',
      'Ұлан',
      'Үміт',
      'Ырыс',
      'Іңкәр',
      'Эля',
    ],
  ],
  [['2 «Б»', '7 «А»', '7 «Ә»', '7 «Б»', '10 «А»']],
  [['Ли Яна', 'Лиев Абай', 'лим Ан', 'Lee']],
])('puts any shuffle of %j back in order', (ordered) => {
  fc.assert(
    fc.property(fc.shuffledSubarray(ordered, { minLength: ordered.length }), (shuffled) => {
      expect(shuffled.toSorted(compareNames)).toEqual(ordered);
    }),
  );
});
