import type { PageText } from '@common/contract/files';
import { type Box, enclose, GLYPH_FLAGS } from '@common/rules/text-boxes';
import { SOFT_HYPHEN } from '@common/rules/text-matches';

import { FileProblem } from '../problem';
import { type Engine, type Pdf, withMemory, withPage, withPdf } from './engine';

const MOST_GLYPHS = 50_000;
const LINE_END_HYPHENS = [0x2, 0xfffe];

// PDFium places points on a grid of whole numbers; this many steps to a point are fine enough.
const STEPS = 4;

/** Always one UTF-16 unit, so that a place in the text is also a glyph's index. */
function characterOf(code: number): string {
  if (LINE_END_HYPHENS.includes(code)) return SOFT_HYPHEN;
  return code > 0 && code < 0xffff ? String.fromCharCode(code) : '\uFFFD';
}

function withText<Result>(
  pdf: Pdf,
  pageNumber: number,
  work: (text: string, page: number, layer: number) => Result,
): Result {
  const { engine } = pdf;
  return withPage(pdf, pageNumber, (page) => {
    const layer = engine.FPDFText_LoadPage(page);
    try {
      const length = Math.min(MOST_GLYPHS, engine.FPDFText_CountChars(layer));
      const codes = Array.from({ length }, (_, index) => engine.FPDFText_GetUnicode(layer, index));
      return work(codes.map(characterOf).join(''), page, layer);
    } finally {
      engine.FPDFText_ClosePage(layer);
    }
  });
}

/** Where the glyph is on the page as shown, with its cropping and rotation applied. */
function boxOfGlyph(engine: Engine, page: number, layer: number, index: number): Box | undefined {
  const { getValue } = engine.pdfium;
  const gridWidth = Math.round(engine.FPDF_GetPageWidthF(page)) * STEPS;
  const gridHeight = Math.round(engine.FPDF_GetPageHeightF(page)) * STEPS;

  function shown(corner: number) {
    const [x, y] = [getValue(corner, 'float'), getValue(corner + 4, 'float')];
    engine.FPDF_PageToDevice(page, 0, 0, gridWidth, gridHeight, 0, x, y, corner, corner + 4);
    const [left, top] = [getValue(corner, 'i32'), getValue(corner + 4, 'i32')];
    return { x: left / STEPS, y: top / STEPS, width: 0, height: 0 };
  }

  return withMemory(engine, 16, (corners) => {
    if (!engine.FPDFText_GetLooseCharBox(layer, index, corners)) return undefined;
    const box = enclose(shown(corners), shown(corners + 8));
    return box.width > 0 && box.height > 0 ? box : undefined;
  });
}

function runsOf(engine: Engine, text: string, page: number, layer: number): PageText['runs'] {
  const runs: PageText['runs'] = [];
  let currentObject: number | undefined;
  for (let index = 0; index < text.length; index += 1) {
    const box = boxOfGlyph(engine, page, layer, index);
    const run = runs.at(-1);
    if (!box) {
      run?.glyphs.push({ x: 0, y: 0, width: 0, height: 0, flags: GLYPH_FLAGS.empty });
      continue;
    }
    const glyph = { ...box, flags: text[index] === ' ' ? GLYPH_FLAGS.space : GLYPH_FLAGS.visible };
    const object = engine.FPDFText_GetTextObject(layer, index);
    if (run && object === currentObject) {
      run.glyphs.push(glyph);
      run.rect = enclose(run.rect, box);
    } else {
      const fontSize = engine.FPDFText_GetFontSize(layer, index);
      runs.push({ rect: box, charStart: index, fontSize, glyphs: [glyph] });
      currentObject = object;
    }
  }
  return runs;
}

export function readPageText(file: string, pageNumber: number): Promise<PageText> {
  return withPdf(file, (pdf) =>
    withText(pdf, pageNumber, (text, page, layer) => ({
      text,
      runs: runsOf(pdf.engine, text, page, layer),
    })),
  );
}

/** A page that does not open has no text; its neighbours keep theirs. */
export function readPlainTexts(file: string, pages: number[]) {
  return withPdf(file, (pdf) =>
    pages.map((page) => {
      try {
        return withText(pdf, page, (text) => ({ page, text }));
      } catch (error) {
        if (error instanceof FileProblem) return { page, text: '' };
        throw error;
      }
    }),
  );
}
