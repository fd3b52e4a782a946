import { expect, test } from 'vitest';

import { initials } from './names';

test.each([
  ['Әбенова', 'Гүлнұр', 'ӘГ'],
  [' қасым', 'іңкәр', 'ҚІ'],
  ['Ким', '', 'К'],
])('the initials of %j %j are %s', (surname, name, expected) => {
  expect(initials(surname, name)).toBe(expected);
});
