import { Readable } from 'node:stream';
import { buffer } from 'node:stream/consumers';

import { type Limits, MEGABYTE } from '@common/rules/limits';
import readXlsxFile from 'read-excel-file/node';
import yauzl from 'yauzl';
import yazl from 'yazl';

import { ListFault } from './fault';
import { mergedDown, mergesBySheet } from './merged-cells';

/** How many times the largest file a workbook's text may unpack to. */
const UNPACKED_TIMES = 5;
const MOST_PARTS = 5000;

/** The reader unpacks whatever it is given, while yauzl holds each part to the size it declares. */
async function textParts(bytes: Buffer, limits: Limits) {
  const source = await yauzl.fromBufferPromise(bytes);
  if (source.entryCount > MOST_PARTS) throw new ListFault('list_too_heavy');
  const parts = new Map<string, Buffer>();
  let room = UNPACKED_TIMES * limits.classListMb * MEGABYTE;
  for await (const entry of source.eachEntry()) {
    if (!/^xl\/.*\.(xml|rels)$/.test(entry.fileName)) continue;
    room -= entry.uncompressedSize;
    if (room < 0) throw new ListFault('list_too_heavy');
    const content = await buffer(await source.openReadStreamPromise(entry));
    parts.set(entry.fileName, content);
    // 1C stores this part with a capital, and refers to it without.
    if (entry.fileName === 'xl/SharedStrings.xml') parts.set('xl/sharedStrings.xml', content);
  }
  return parts;
}

function zipped(parts: Map<string, Buffer>): Readable {
  const copy = new yazl.ZipFile();
  for (const [name, content] of parts) copy.addBuffer(content, name, { compress: false });
  copy.end();
  return Readable.from(copy.outputStream);
}

const asText = (cell: unknown) =>
  cell instanceof Date ? (cell.toJSON()?.slice(0, 10) ?? '') : String(cell ?? '');

export async function readWorkbook(bytes: Buffer, limits: Limits) {
  const parts = await textParts(bytes, limits);
  const sheets = await readXlsxFile(zipped(parts));
  const merges = mergesBySheet(parts);
  return sheets.map(({ sheet, data }) => {
    const table = data.map((cells) => cells.map(asText));
    const continued = mergedDown(table, merges.get(sheet) ?? []);
    const rows = table.map((cells, row) => ({ line: row + 1, cells, continued: continued[row] }));
    return { name: sheet, rows };
  });
}
