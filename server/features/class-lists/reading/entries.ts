import { parseClassName } from '@common/rules/class-name';
import type { Limits } from '@common/rules/limits';

import { tidy, tidyName } from './cell-text';
import { ListFault } from './fault';
import { type Column, type Columns, readHeaders } from './headers';
import { readSheets, type Sheet } from './sheets';

/** One row about a person, as the list spells it. */
export interface Entry {
  sheet: string;
  line: number;
  role: 'student' | 'teacher';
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

export interface ClassList {
  entries: Entry[];
  unreadSheets: string[];
}

// Longer than any value that passes, so a cell that is cut here is still refused.
const LONGEST_CELL = 1000;

const CLOSING_ROW =
  /^(итого|всего|барлығы|жиыны|total|директор|классный руководитель|сынып жетекшісі)(?!\p{L})/iu;
const CLASS_IN_TITLE =
  /(?<![\d№-])\d{1,2}[ «"-]*\p{L}?[ »"-]*(?=класс|сынып)|(?<=(?:класс|сынып|class|grade):? )\d{1,2}[ «"-]*\p{L}?(?![\p{L}\d])/iu;

function entryOf(cells: string[], columns: Columns, classAbove: string) {
  const cell = (column: Column) => {
    const text = cells[columns[column] ?? -1] ?? '';
    return /^[-–—]$/.test(text) ? '' : text;
  };
  const words = (column: Column) => tidyName(cell(column)).split(/[ ,]+/).filter(Boolean);
  const turned = words('nameThenSurname');
  const [lastName = '', firstName = '', ...rest] =
    turned.length > 0 ? [turned.pop(), ...turned] : words('fullName');
  return {
    role: 'subject' in columns ? ('teacher' as const) : ('student' as const),
    lastName: tidyName(cell('lastName')) || lastName,
    firstName: tidyName(cell('firstName')) || firstName,
    patronymic: tidyName(cell('patronymic')) || rest.join(' '),
    classes:
      'className' in columns ? `${cell('className')} ${cell('classLetter')}`.trim() : classAbove,
    subjects: cell('subject'),
    email: cell('email'),
    username: cell('username'),
  };
}

/** A sheet may hold several tables, each under a title that names its class. */
function entriesOf({ name, rows }: Sheet): Omit<Entry, 'sheet'>[] | undefined {
  const entries = [];
  let columns: Columns | undefined;
  let width = 0;
  let classAbove = parseClassName(name)?.letter ? name : '';
  for (const { line, cells: untidy } of rows) {
    const cells = untidy.map((cell) => tidy(cell.slice(0, LONGEST_CELL)));
    const [text, ...otherTexts] = cells.filter((cell) => /[\p{L}?\uFFFD]/u.test(cell));
    if (!text || CLOSING_ROW.test(text)) continue;

    // Whoever has a class is a person, even with the username `student`.
    const hasClass = /\d/.test(cells[columns?.className ?? -1] ?? '');
    const headers = !hasClass && readHeaders(cells, line, columns && otherTexts.length > 0 ? 2 : 1);
    const titledClass = otherTexts.length === 0 && CLASS_IN_TITLE.exec(text)?.[0];
    const overflow = cells.slice(width).join(' ').trim();
    if (headers) [columns, width] = [headers, cells.length];
    else if (titledClass) classAbove = titledClass.trim();
    else if (columns) entries.push({ line, overflow, ...entryOf(cells, columns, classAbove) });
  }
  return columns && entries;
}

export async function readClassList(bytes: Buffer, limits: Limits): Promise<ClassList> {
  const sheets = (await readSheets(bytes, limits))
    .filter(({ rows }) => rows.length > 0)
    .map((sheet) => ({ name: tidy(sheet.name), entries: entriesOf(sheet) }));
  const unreadSheets = sheets.filter(({ entries }) => !entries).map(({ name }) => name);
  if (unreadSheets.length === sheets.length) throw new ListFault('list_no_headers');

  const entries = sheets.flatMap(({ name, entries = [] }) =>
    entries.map((entry) => ({ ...entry, sheet: sheets.length > 1 ? name : '' })),
  );
  if (entries.length === 0) throw new ListFault('list_no_people');
  if (entries.length > limits.classListRows) throw new ListFault('list_too_long');
  return { entries, unreadSheets };
}
