import fc from 'fast-check';
import { expect, test } from 'vitest';

import { usernameMaker, usernameStem } from './usernames';

test.each([
  ['Әбенова', 'Гүлнұр', 'abenova.g'],
  ['Соколова-Ли', 'Алёна', 'sokolovali.a'],
  ['Ұлықбек', 'Жаһангер', 'ulykbek.zh'],
  ['Müller', 'Émile', 'muller.e'],
  ['李', '明', 'user'],
])('%s %s is %s', (lastName, firstName, stem) => {
  expect(usernameStem({ lastName, firstName })).toBe(stem);
});

test('usernames are short, Latin, and never given twice', () => {
  const name = fc.oneof(fc.constantFrom('Ким', 'Kim', 'Қим'), fc.string({ unit: 'grapheme' }));
  const people = fc.array(fc.record({ lastName: name, firstName: name }), { maxLength: 40 });
  fc.assert(
    fc.property(people, (people) => {
      const taken = ['kim.k', 'kim.k3', 'user'];
      const made = people.map(usernameMaker(new Set(taken)));
      expect(new Set([...taken, ...made]).size).toBe(taken.length + made.length);
      for (const username of made) expect(username).toMatch(/^[a-z.]{1,17}\d*$/);
    }),
  );
});
