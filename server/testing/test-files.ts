import { createRequire } from 'node:module';
import path from 'node:path';
import { buffer } from 'node:stream/consumers';

import iconv from 'iconv-lite';
import JSZip from 'jszip';
import PDFDocument from 'pdfkit';
import sharp from 'sharp';

const fonts = createRequire(import.meta.url).resolve('@embedpdf/fonts-latin');
export const FONT = path.join(fonts, '..', '..', 'fonts', 'NotoSans-Regular.ttf');

interface PdfOptions {
  title?: string;
  /** The file page that the PDF's own labels call 1; those before it are i, ii… */
  firstPrintedPage?: number;
  /** Bookmarks' titles, by file page. */
  contents?: Record<number, string>;
  password?: string;
  /** Draws more on each page, after its text. */
  draw?(pdf: PDFKit.PDFDocument, page: number): void;
}

/** An A4 PDF with one text a page, at (72, 72). A count gives pages that read "Бет 1", "Бет 2"… */
export function makePdf(pages: string[] | number, options: PdfOptions = {}): Promise<Buffer> {
  const { title, firstPrintedPage, contents, password } = options;
  const texts = Array.isArray(pages)
    ? pages
    : Array.from({ length: pages }, (_, index) => `Бет ${index + 1}`);
  const pdf = new PDFDocument({
    autoFirstPage: false,
    font: FONT,
    userPassword: password,
    info: title ? { Title: title } : {},
  });
  for (const [index, text] of texts.entries()) {
    pdf
      .addPage({ size: [595, 842] })
      .fontSize(18)
      .text(text, 72, 72);
    options.draw?.(pdf, index + 1);
    const bookmark = contents?.[index + 1];
    if (bookmark) pdf.outline.addItem(bookmark);
  }
  if (firstPrintedPage) {
    const { _root: catalogue } = pdf as unknown as { _root: { data: Record<string, unknown> } };
    catalogue.data.PageLabels = { Nums: [0, { S: 'r' }, firstPrintedPage - 1, { S: 'D' }] };
  }
  pdf.end();
  return buffer(pdf);
}

/** With `namesIn`, names are written in that encoding and not marked, as older archivers do. */
export function makeZip(files: Record<string, string | Uint8Array>, namesIn?: 'cp866' | 'utf8') {
  const zip = new JSZip();
  const entries = Object.entries(files);
  // JSZip adds a Unicode copy of any name that is not ASCII, so it is given numbers to rename.
  for (const [index, [name, content]] of entries.entries()) {
    zip.file(namesIn ? String(index + 1) : name, content, { createFolders: false });
  }
  const encodeFileName =
    namesIn &&
    ((number: string) =>
      Buffer.from(iconv.encode(entries[Number(number) - 1]?.[0] ?? '', namesIn)).toString(
        'latin1',
      ));
  return zip.generateAsync({ type: 'nodebuffer', compression: 'DEFLATE', encodeFileName });
}

/** A JPEG that is red above blue when upright, with a place in its EXIF, as a phone saves it. */
export function makePhoto({ width = 300, height = 400, sideways = false } = {}): Promise<Buffer> {
  const pixels = Buffer.alloc(width * height * 3, Buffer.from([0, 0, 255]));
  pixels.fill(Buffer.from([255, 0, 0]), 0, width * Math.floor(height / 2) * 3);
  return sharp(pixels, { raw: { width, height, channels: 3 } })
    .rotate(sideways ? -90 : 0)
    .withMetadata({ orientation: sideways ? 6 : 1 })
    .withExifMerge({ IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '43/1 14/1 0/1' } })
    .jpeg()
    .toBuffer();
}

/** A silent WAV: one channel of 8,000 one-byte samples a second. */
export function makeAudio(seconds = 2): Buffer {
  const samples = Buffer.alloc(seconds * 8000, 128);
  const numbers = (...values: number[]) => Buffer.from(Uint32Array.from(values).buffer);
  return Buffer.concat([
    Buffer.from('RIFF'),
    numbers(36 + samples.length),
    Buffer.from('WAVEfmt '),
    numbers(16, 0x1_0001, 8000, 8000, 0x8_0001),
    Buffer.from('data'),
    numbers(samples.length),
    samples,
  ]);
}

/** The same photo at 64 × 96 as HEIC, which no library here can write. */
export const HEIC_PHOTO = Buffer.from(
  'AAAAHGZ0eXBoZWljAAAAAG1pZjFoZWljbWlhZgAAAT9tZXRhAAAAAAAAACFoZGxyAAAAAAAAAABwaWN0AAAAAAAAAA' +
    'AAAAAAAAAAAA5waXRtAAAAAAABAAAAImlsb2MAAAAAREAAAQABAAAAAAFjAAEAAAAAAAAARQAAACNpaW5mAAAAAAAB' +
    'AAAAFWluZmUCAAAAAAEAAGh2YzEAAAAAv2lwcnAAAAChaXBjbwAAAHVodmNDAQNwAAAAAAAAAAAAHvAA/P34+AAADw' +
    'MgAAEAGEABDAH//wNwAAADAJAAAAMAAAMAHroCQCEAAQAoQgEBA3AAAAMAkAAAAwAAAwAeoCCBhZbqSSmubAgAAAMA' +
    'CAAAAwAIQCIAAQAHRAHBcrAiQAAAABRpc3BlAAAAAAAAAEAAAABgAAAAEHBpeGkAAAAAAwgICAAAABZpcG1hAAAAAA' +
    'AAAAEAAQOBAoMAAABNbWRhdAAAAEEoAa8TgHlz01RH//68YO/+bNZ/80GTtcVDcmf/1oI0fwwg/+s0cjX7CevvbJhp' +
    'fgS2WdZ6JVuqOZUMvfvpwWU/gA==',
  'base64',
);
