import { type Column, columnOf, isAbout } from './column-titles';
import { ListFault } from './fault';

/** What a row of headers says about the rows under it. */
export interface Table {
  line: number;
  titles: string[];
  columns: Partial<Record<Column, number>>;
  role: 'student' | 'teacher';
}

const NAMING: Column[] = ['lastName', 'firstName', 'fullName', 'nameThenSurname'];
const NOTHING = /^([-–—]+|нет|жоқ)$/i;

export function cellOf(cells: string[], { columns }: Pick<Table, 'columns'>, column: Column) {
  const text = cells[columns[column] ?? -1] ?? '';
  return NOTHING.test(text) ? '' : text;
}

export const nameIn = (cells: string[], table: Pick<Table, 'columns'>) =>
  NAMING.map((column) => cellOf(cells, table, column))
    .join(' ')
    .trim();

function roleOf(titles: string[], columns: Table['columns']): Table['role'] {
  const nameTitle = nameIn(titles, { columns });
  if (isAbout('student', nameTitle)) return 'student';
  // Beside parents' details, a position is the parent's.
  const hasPosition = 'position' in columns && !titles.some((title) => isAbout('parent', title));
  const isStaff = isAbout('teacher', nameTitle) || 'subject' in columns || hasPosition;
  return isStaff ? 'teacher' : 'student';
}

/** Beside a surname and a first name, «Учитель» is somebody else. */
function columnsOf(titles: string[]) {
  const found = titles.map(columnOf);
  if (!found.includes('lastName') || !found.includes('firstName')) return found;
  return titles.map((title, index) =>
    found[index] === 'fullName' && isAbout('teacher', title) ? undefined : found[index],
  );
}

/** Inside a table, one word like a header is somebody's cell, unless it stands for the name. */
export function readHeaders(titles: string[], line: number, above?: Table): Table | undefined {
  const found = columnsOf(titles);
  if (!NAMING.some((column) => found.includes(column))) return undefined;
  const name = above && nameIn(titles, above);
  if (name && !columnOf(name) && found.filter(Boolean).length < 2) return undefined;

  const all: Table['columns'] = {};
  found.forEach((column, index) => {
    if (column && column in all) throw new ListFault('list_column_twice', line, titles[index]);
    if (column) all[column] = index;
  });
  // With no surname beside it, "Name" is the whole name.
  const { firstName, ...others } = all;
  const columns = 'lastName' in all ? all : { fullName: firstName, ...others };
  return { line, titles, columns, role: roleOf(titles, columns) };
}

/**
 * The table with a second row of headers, if this is one. It counts only under a header that we
 * know: «Фамилия» under «ФИО» is the student's, and «ФИО» under «Родители» is not.
 */
export function withSubheaders(cells: string[], line: number, table?: Table): Table | undefined {
  if (table?.line !== line - 1) return undefined;
  const { titles } = table;
  const spansBothRows = titles.some((title, index) => columnOf(title) && !cells[index]);
  const isHeaderOrEmpty = (text: string) => !text || columnOf(text);
  const hasName = !NAMING.every((column) => isHeaderOrEmpty(cellOf(cells, table, column)));
  if (!spansBothRows || hasName || /\d/.test(cells.join(''))) return undefined;

  let over = '';
  const joined = titles.map((title, index) => {
    over = title || over;
    const below = cells[index] ?? '';
    return columnOf(over) && columnOf(below) ? below : title;
  });
  return readHeaders(joined, line);
}
