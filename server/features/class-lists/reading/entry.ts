import { parseClassName } from '@common/rules/class-name';

import { nameParts, tidyName } from './cell-text';
import type { Column } from './column-titles';
import { cellOf, type Table } from './headers';

/** One row about a person, as the list spells it. */
export interface Entry {
  sheet: string;
  line: number;
  role: Table['role'];
  lastName: string;
  firstName: string;
  patronymic: string;
  classes: string;
  subjects: string;
  email: string;
  username: string;
  /** Text past the last header, which an unquoted separator has pushed there. */
  overflow: string;
}

function nameOf(cell: (column: Column) => string) {
  const surname = tidyName(cell('lastName'));
  const turned = nameParts(cell('nameThenSurname'));
  const whole = turned.length > 0 ? [turned.pop(), ...turned] : nameParts(cell('fullName'));
  // Beside a surname, «Аты-жөні» holds the other names, with or without the surname again.
  const [lastName = '', firstName = '', ...rest] = surname
    ? [surname, ...nameParts(cell('givenNames')), ...whole.slice(whole[0] === surname ? 1 : 0)]
    : whole;
  return {
    lastName,
    firstName: tidyName(cell('firstName')) || firstName,
    patronymic: tidyName(cell('patronymic')) || rest.join(' '),
  };
}

function withLetter(grade: string, letter: string): string {
  const ownLetter = parseClassName(grade)?.letter;
  const isRepeated = ownLetter && ownLetter === parseClassName(`1 ${letter}`)?.letter;
  return isRepeated ? grade : `${grade} ${letter}`.trim();
}

export function entryOf(cells: string[], table: Table, classAbove: string) {
  const cell = (column: Column) => cellOf(cells, table, column);
  const grade = 'className' in table.columns ? cell('className') : classAbove;
  return {
    role: table.role,
    ...nameOf(cell),
    classes: withLetter(grade, cell('classLetter')),
    subjects: cell('subject'),
    email: cell('email'),
    username: cell('username'),
    overflow: cells.slice(table.titles.length).join(' ').trim(),
  };
}
