import { closeSync, fstatSync, openSync, readFileSync, readSync } from 'node:fs';
import { createRequire } from 'node:module';
import path from 'node:path';

import { FontFallbackManager } from '@embedpdf/engines/pdfium';
import { fonts } from '@embedpdf/fonts-latin';
import { init, type WrappedPdfiumModule } from '@embedpdf/pdfium';

import { FileProblem } from '../problem';

/** The part of Emscripten's runtime in use; the package leaves it untyped. */
interface Runtime {
  HEAPU8: Uint8Array;
  wasmExports: { malloc(bytes: number): number; free(address: number): void };
  addFunction(callback: (...values: never[]) => number, signature: string): number;
  removeFunction(address: number): void;
  getValue(address: number, type: 'i32' | 'float'): number;
  setValue(address: number, value: number, type: 'i32'): void;
  UTF16ToString(address: number): string;
}

export type Engine = Omit<WrappedPdfiumModule, 'pdfium'> & { pdfium: Runtime };

export interface Pdf {
  engine: Engine;
  document: number;
}

const PASSWORD_ERROR = 4;
const SECURITY_ERROR = 5;

const require = createRequire(import.meta.url);
let started: Promise<Engine> | undefined;

async function startEngine(): Promise<Engine> {
  const engine = await init({
    wasmBinary: readFileSync(require.resolve('@embedpdf/pdfium/pdfium.wasm')),
  });
  engine.PDFiumExt_Init();
  // PDFium's own fonts have no Cyrillic, so text in a font that is not embedded would be blank.
  const fontFolder = path.join(require.resolve('@embedpdf/fonts-latin'), '..', '..', 'fonts');
  new FontFallbackManager({
    fonts: {},
    defaultFont: fonts
      .filter(({ weight }) => weight === 400 || weight === 700)
      .map(({ file, ...style }) => ({ url: file, ...style })),
    fontLoader: (file) => readFileSync(path.join(fontFolder, file)),
  }).initialize(engine);
  return engine as unknown as Engine;
}

export function withMemory<Result>(
  { pdfium }: Engine,
  bytes: number,
  work: (address: number) => Result,
): Result {
  const address = pdfium.wasmExports.malloc(bytes);
  try {
    return work(address);
  } finally {
    pdfium.wasmExports.free(address);
  }
}

/** PDFium hands over a string in two calls: one for its length and one for its UTF-16. */
export function readString(engine: Engine, copy: (address: number, bytes: number) => number) {
  const bytes = copy(0, 0);
  if (bytes === 0) return '';
  return withMemory(engine, bytes, (address) => {
    copy(address, bytes);
    return engine.pdfium.UTF16ToString(address);
  });
}

function loadDocument(engine: Engine, fileAccess: number): number {
  const document = engine.FPDF_LoadCustomDocument(fileAccess, '');
  if (document) return document;
  const locked = [PASSWORD_ERROR, SECURITY_ERROR].includes(engine.FPDF_GetLastError());
  throw new FileProblem(locked ? 'file_protected' : 'file_damaged');
}

/** Opens a PDF of any size: PDFium asks for the blocks that it needs. */
export async function withPdf<Result>(file: string, work: (pdf: Pdf) => Result): Promise<Result> {
  const engine = await (started ??= startEngine());
  const { pdfium } = engine;
  const descriptor = openSync(file, 'r');
  const readBlock = pdfium.addFunction(
    (_: number, position: number, address: number, bytes: number) =>
      Number(readSync(descriptor, pdfium.HEAPU8, address, bytes, position) === bytes),
    'iiiii',
  );
  try {
    return withMemory(engine, 12, (fileAccess) => {
      pdfium.setValue(fileAccess, fstatSync(descriptor).size, 'i32');
      pdfium.setValue(fileAccess + 4, readBlock, 'i32');
      const document = loadDocument(engine, fileAccess);
      try {
        return work({ engine, document });
      } finally {
        engine.FPDF_CloseDocument(document);
      }
    });
  } catch (error) {
    // After a trap the engine's memory cannot be trusted with the next file.
    if (!(error instanceof FileProblem)) started = undefined;
    throw error;
  } finally {
    pdfium.removeFunction(readBlock);
    closeSync(descriptor);
  }
}

export function withPage<Result>(
  { engine, document }: Pdf,
  pageNumber: number,
  work: (page: number) => Result,
): Result {
  const page = engine.FPDF_LoadPage(document, pageNumber - 1);
  if (!page) throw new FileProblem('file_damaged');
  try {
    return work(page);
  } finally {
    engine.FPDF_ClosePage(page);
  }
}
