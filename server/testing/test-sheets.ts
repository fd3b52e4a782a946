import writeXlsxFile from 'write-excel-file/node';

type Table = (string | number | null | { value: string; rowSpan: number })[][];

/** An .xlsx file with these sheets, by name. */
export function makeWorkbook(sheets: Record<string, Table>): Promise<Buffer> {
  return writeXlsxFile(Object.entries(sheets).map(([sheet, data]) => ({ sheet, data }))).toBuffer();
}
