import { Readable } from 'node:stream';
import { buffer } from 'node:stream/consumers';

import { type Limits, MEGABYTE } from '@common/rules/limits';
import chardet from 'chardet';
import { fileTypeFromBuffer } from 'file-type';
import iconv from 'iconv-lite';
import Papa from 'papaparse';
import readXlsxFile from 'read-excel-file/node';
import yauzl from 'yauzl';
import yazl from 'yazl';

import { ListFault } from './fault';

export interface Sheet {
  name: string;
  /** Those that hold anything, each with its number in the spreadsheet. */
  rows: { line: number; cells: string[] }[];
}

/** How many times the largest file a workbook's text may unpack to. */
const UNPACKED_TIMES = 5;
const MOST_PARTS = 5000;
const OTHER_DOCUMENTS = ['ods', 'numbers', 'docx', 'odt', 'rtf', 'pdf', 'xml', 'jpg', 'png'];

const holdsAnything = ({ cells }: Sheet['rows'][number]) => cells.some((cell) => cell.trim());

/** The one that splits the most rows. Papa's own guess takes a title for a sign of the wrong one. */
function separatorOf(text: string) {
  const rowsSplitBy = (delimiter: string) =>
    Papa.parse<string[]>(text.slice(0, 10_000), { delimiter }).data.filter((row) => row.length > 1)
      .length;
  return ['\t', ';', '|', ','].sort((a, b) => rowsSplitBy(b) - rowsSplitBy(a))[0];
}

function readText(bytes: Buffer, limits: Limits): Sheet {
  const text = iconv.decode(bytes, chardet.detect(bytes) ?? 'utf8').replace(/\r\n?/g, '\n');
  const rows: Sheet['rows'] = [];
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

/**
 * The workbook's text parts in a new archive. The reader unpacks whatever it is given, while
 * yauzl holds each part to the size that it declares.
 */
async function boundedCopy(bytes: Buffer, limits: Limits): Promise<Readable> {
  const source = await yauzl.fromBufferPromise(bytes);
  if (source.entryCount > MOST_PARTS) throw new ListFault('list_too_heavy');
  const copy = new yazl.ZipFile();
  let room = UNPACKED_TIMES * limits.classListMb * MEGABYTE;
  for await (const entry of source.eachEntry()) {
    if (!/^xl\/.*\.(xml|rels)$/.test(entry.fileName)) continue;
    room -= entry.uncompressedSize;
    if (room < 0) throw new ListFault('list_too_heavy');
    const content = await buffer(await source.openReadStreamPromise(entry));
    copy.addBuffer(content, entry.fileName, { compress: false });
    // 1C stores this part with a capital, and refers to it without.
    if (entry.fileName === 'xl/SharedStrings.xml')
      copy.addBuffer(content, 'xl/sharedStrings.xml', { compress: false });
  }
  copy.end();
  return Readable.from(copy.outputStream);
}

async function readWorkbook(bytes: Buffer, limits: Limits): Promise<Sheet[]> {
  const sheets = await readXlsxFile(await boundedCopy(bytes, limits));
  const asText = (cell: unknown) =>
    cell instanceof Date ? (cell.toJSON() ?? '') : String(cell ?? '');
  return sheets.map(({ sheet, data }) => ({
    name: sheet,
    rows: data
      .map((cells, index) => ({ line: index + 1, cells: cells.map(asText) }))
      .filter(holdsAnything),
  }));
}

/** The tables of an .xlsx or CSV file, told apart by content. */
export async function readSheets(bytes: Buffer, limits: Limits): Promise<Sheet[]> {
  const { ext = '' } = (await fileTypeFromBuffer(bytes)) ?? {};
  if (ext === 'cfb') throw new ListFault('list_old_format');
  if (ext === 'xlsx' || ext === 'xlsm' || ext === 'zip') return readWorkbook(bytes, limits);
  if (OTHER_DOCUMENTS.includes(ext)) throw new ListFault('list_wrong_type');
  return [readText(bytes, limits)];
}
