import type { Limits } from '@common/rules/limits';
import chardet from 'chardet';
import { fileTypeFromBuffer } from 'file-type';
import iconv from 'iconv-lite';
import Papa from 'papaparse';

import { ListFault } from './fault';
import { readWorkbook } from './workbook';

interface Row {
  /** Its number in the spreadsheet. */
  line: number;
  cells: string[];
  /** By column, the merged cells that reach into it from above. */
  continued?: string[];
}

export interface Sheet {
  name: string;
  /** Those that hold anything. */
  rows: Row[];
}

const OTHER_DOCUMENTS = ['ods', 'numbers', 'docx', 'odt', 'rtf', 'pdf', 'xml', 'jpg', 'png'];
// Among all encodings, a column of e-mail addresses makes a Russian list pass for a Western one.
const ENCODINGS = /^(UTF-|windows-1251|KOI8-R)/;

const holdsAnything = ({ cells }: Row) => cells.some((cell) => cell.trim());

/** The one that splits the most rows. Papa's own guess takes a title for a sign of the wrong one. */
function separatorOf(text: string) {
  const rowsSplitBy = (delimiter: string) =>
    Papa.parse<string[]>(text.slice(0, 10_000), { delimiter }).data.filter((row) => row.length > 1)
      .length;
  return ['\t', ';', '|', ','].sort((a, b) => rowsSplitBy(b) - rowsSplitBy(a))[0];
}

function readText(bytes: Buffer, limits: Limits): Sheet {
  const encoding = chardet.analyse(bytes).find(({ name }) => ENCODINGS.test(name));
  const text = iconv.decode(bytes, encoding?.name ?? 'utf8').replace(/\r\n?/g, '\n');
  const rows: Row[] = [];
  let [line, start] = [0, 0];
  Papa.parse<string[]>(text, {
    delimiter: separatorOf(text),
    skipEmptyLines: true,
    step({ data: cells, meta: { cursor }, errors }) {
      for (; text[start] === '\n'; start++) line++;
      start = cursor;
      const row = { line: ++line, cells };
      if (errors.some(({ code }) => code === 'MissingQuotes'))
        throw new ListFault('list_quote_open', line);
      if (holdsAnything(row)) rows.push(row);
      // Room is left for titles and headers; the people are counted exactly later.
      if (rows.length > 2 * limits.classListRows + 100) throw new ListFault('list_too_long');
    },
  });
  return { name: '', rows };
}

/** The tables of an .xlsx or CSV file, told apart by content. */
export async function readSheets(bytes: Buffer, limits: Limits): Promise<Sheet[]> {
  const { ext = '' } = (await fileTypeFromBuffer(bytes)) ?? {};
  if (ext === 'cfb') throw new ListFault('list_old_format');
  if (ext === 'xlsx' || ext === 'xlsm' || ext === 'zip') {
    const sheets = await readWorkbook(bytes, limits);
    return sheets.map(({ name, rows }) => ({ name, rows: rows.filter(holdsAnything) }));
  }
  if (OTHER_DOCUMENTS.includes(ext)) throw new ListFault('list_wrong_type');
  return [readText(bytes, limits)];
}
