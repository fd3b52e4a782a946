import { encodeForScreen, fitForScreen, openPicture } from '../pictures';
import { FileProblem } from '../problem';
import { type Pdf, withPage, withPdf } from './engine';

const WHITE = 0xffffffff;
const WITH_ANNOTATIONS = 0x01;
const RED_FIRST = 0x10;
const FLAGS = WITH_ANNOTATIONS | RED_FIRST;

/** What was typed into a form's fields is drawn apart from the page. */
function withForm({ engine, document }: Pdf, page: number, draw: (form: number) => void): void {
  const callbacks = engine.PDFiumExt_OpenFormFillInfo();
  const form = engine.PDFiumExt_InitFormFillEnvironment(document, callbacks);
  engine.FORM_OnAfterLoadPage(page, form);
  draw(form);
  engine.FORM_OnBeforeClosePage(page, form);
  engine.PDFiumExt_ExitFormFillEnvironment(form);
  engine.PDFiumExt_CloseFormFillInfo(callbacks);
}

function paint(pdf: Pdf, page: number, wantedWidth: number) {
  const { engine, document } = pdf;
  const size = { width: engine.FPDF_GetPageWidthF(page), height: engine.FPDF_GetPageHeightF(page) };
  const { width, height } = fitForScreen(size, wantedWidth);
  const bitmap = engine.FPDFBitmap_Create(width, height, 0);
  if (!bitmap) throw new FileProblem('file_too_complex');
  const area = [0, 0, width, height] as const;
  engine.FPDFBitmap_FillRect(bitmap, ...area, WHITE);
  engine.FPDF_RenderPageBitmap(bitmap, page, ...area, 0, FLAGS);
  if (engine.FPDF_GetFormType(document)) {
    withForm(pdf, page, (form) => engine.FPDF_FFLDraw(form, bitmap, page, ...area, 0, FLAGS));
  }
  const start = engine.FPDFBitmap_GetBuffer(bitmap);
  const pixels = engine.pdfium.HEAPU8.slice(start, start + width * height * 4);
  engine.FPDFBitmap_Destroy(bitmap);
  return openPicture(pixels, { raw: { width, height, channels: 4 } }).removeAlpha();
}

export async function drawPage(file: string, pageNumber: number, width: number) {
  return encodeForScreen(
    await withPdf(file, (pdf) => withPage(pdf, pageNumber, (page) => paint(pdf, page, width))),
  );
}
