import type { Limits } from '@common/rules/limits';

import { tidy } from './cell-text';
import { type Entry, entryOf } from './entry';
import { ListFault } from './fault';
import { cellOf, nameIn, readHeaders, type Table, withSubheaders } from './headers';
import {
  beginsList,
  classInTitle,
  isSignature,
  isTitle,
  isTotal,
  leadingClass,
  withoutNote,
} from './remarks';
import { readSheets, type Sheet } from './sheets';

export interface ClassList {
  entries: Entry[];
  unreadSheets: string[];
}

const holdsWords = (cell: string) => /[\p{L}?\uFFFD]/u.test(cell);

/** A title may be spread over cells, as in `Класс:` and `7А`, or `7` and `А класс`. */
function classOfTitle(cells: string[]) {
  const whole = cells.filter(Boolean).join(' ');
  const named = [...cells.filter(holdsWords), whole].map(classInTitle);
  return named.find((found) => found !== undefined) ?? leadingClass(whole);
}

/** Whether a row inside a table is a title or a signature. One in doubt is shown as a person. */
function isRemark(cells: string[], table: Table): boolean {
  const name = nameIn(cells, table);
  const [text = '', ...otherTexts] = cells.filter(holdsWords);
  const isNumbered = /^\d+\.?$/.test(cells.find(Boolean) ?? '');
  if (name && (isNumbered || text === cellOf(cells, table, 'position'))) return false;
  const standsAlone = otherTexts.length === 0;
  if (isSignature(text) || (standsAlone && isTitle(text))) return true;
  if (name) return classOfTitle([withoutNote(name)]) !== undefined;
  const lacksOnlyName = cellOf(cells, table, 'className') && !(standsAlone && cells[0] === text);
  return !lacksOnlyName && classOfTitle(cells) !== undefined;
}

/** A sheet may hold several tables, each under a title that names its class. */
function entriesOf({ name, rows }: Sheet): Omit<Entry, 'sheet'>[] | undefined {
  const entries = [];
  let table: Table | undefined;
  let classAbove = classOfTitle([tidy(name)]) ?? '';
  let entriesBeforeClass = 0;
  for (const { line, cells: untidy, continued = [] } of rows) {
    const own = untidy.map(tidy);
    const cells = own.map((cell, column) => cell || tidy(continued[column] ?? ''));
    const [text] = own.filter(holdsWords);
    if (!text || isTotal(text)) continue;

    // Whoever has a name and a class is a person, even with the username `student`.
    const isPerson = table && nameIn(cells, table) && /\d/.test(cellOf(cells, table, 'className'));
    const headed: Table | undefined = isPerson
      ? undefined
      : (withSubheaders(own, line, table) ?? readHeaders(cells, line, table));
    if (headed) {
      table = headed;
    } else if (!table || (!isPerson && isRemark(cells, table))) {
      // The next list does not inherit a class, even if its own title names none that we can read.
      const endsClass = entries.length > entriesBeforeClass && beginsList(text);
      const named = classOfTitle(cells) ?? (endsClass ? '' : undefined);
      if (named !== undefined) [classAbove, entriesBeforeClass] = [named, entries.length];
    } else if (table.role === 'teacher' || nameIn(own, table) || !nameIn(cells, table)) {
      // A teacher's further rows add lessons; a student's are about something else, such as parents.
      entries.push({ line, ...entryOf(cells, table, classAbove) });
    }
  }
  return table && entries;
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
