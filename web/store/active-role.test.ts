import { ROLES } from '@common/rules/roles';
import fc from 'fast-check';
import { expect, test } from 'vitest';

import { chooseRole } from './active-role';

const teacher = { id: 'teacher', name: 'Teacher' };
const admin = { id: 'admin', name: 'Administrator' };
const student = { id: 'student', name: 'Student' };

test.each([
  ['a saved role among objects', [teacher, admin], admin, admin, false],
  ['a saved role among plain ids', ['teacher', 'admin'], admin, admin, false],
  ['a saved role that the user lacks', [teacher, admin], student, teacher, false],
  [
    'a saved role that the user lacks, and a plain id first',
    ['teacher', admin],
    student,
    null,
    false,
  ],
  ['nothing saved', [teacher, admin], undefined, teacher, true],
  ['nothing saved, and a plain id first', ['teacher', admin], undefined, null, false],
  ['no roles', [], teacher, null, false],
])('the active role with %s', (_, roles, saved, active, save) => {
  expect(chooseRole(roles, saved)).toEqual({ active, save });
});

test('the active role is always one that the user holds, and is the same next time', () => {
  const entries = fc.array(fc.constantFrom(teacher, admin, student, ...ROLES));
  fc.assert(
    fc.property(entries, fc.constantFrom(teacher, admin, student, undefined), (roles, saved) => {
      const { active, save } = chooseRole(roles, saved);
      if (active) expect(roles.map((role) => role.id ?? role)).toContain(active.id);
      expect(chooseRole(roles, save ? active : saved)).toEqual({ active, save: false });
    }),
  );
});
