import path from 'node:path';

import { XMLParser } from 'fast-xml-parser';

// The workbook reader gives a merged cell's text in its first row only, and does not tell of merges.

/** Rows and columns are counted from 0. */
interface Merge {
  column: number;
  firstRow: number;
  lastRow: number;
}

const parser = new XMLParser({
  ignoreAttributes: false,
  attributeNamePrefix: '',
  removeNSPrefix: true,
  trimValues: false,
  htmlEntities: true,
  isArray: (name) => name === 'sheet' || name === 'Relationship',
});

// A sheet is too large to parse a second time for the sake of this one tag.
const MERGE = /mergeCell ref="([A-Z]{1,3})(\d+):[A-Z]+(\d+)"/g;

const columnNumber = (letters: string) =>
  [...letters].reduce((number, letter) => number * 26 + letter.charCodeAt(0) - 64, 0);

const mergesIn = (sheetXml: string): Merge[] =>
  [...sheetXml.matchAll(MERGE)].map(([, letters = '', first, last]) => ({
    column: columnNumber(letters) - 1,
    firstRow: Number(first) - 1,
    lastRow: Number(last) - 1,
  }));

export function mergesBySheet(parts: Map<string, Buffer>): Map<string, Merge[]> {
  const xml = (target = '') => String(parts.get(path.posix.resolve('/xl', target).slice(1)) ?? '');
  const sheets: { name: string; id: string }[] = parser.parse(xml('workbook.xml')).workbook.sheets
    .sheet;
  const links: { Id: string; Target: string }[] = parser.parse(xml('_rels/workbook.xml.rels'))
    .Relationships.Relationship;
  const targets = new Map(links.map(({ Id, Target }) => [Id, Target]));
  return new Map(sheets.map(({ name, id }) => [name, mergesIn(xml(targets.get(id)))]));
}

/** For each row, the texts of the merged cells that reach into it from above. */
export function mergedDown(table: string[][], merges: Merge[]): (string[] | undefined)[] {
  const continued: string[][] = [];
  for (const { column, firstRow, lastRow } of merges) {
    const text = table[firstRow]?.[column];
    if (!text) continue;
    for (let row = firstRow + 1; row <= lastRow && row < table.length; row++) {
      (continued[row] ??= [])[column] = text;
    }
  }
  return continued;
}
