import type { PageText } from '@common/contract/files';
import {
  type PdfEngine,
  PdfErrorCode,
  type PdfPageGeometry,
  PdfTaskHelper,
} from '@embedpdf/models';

import { PASSING_MS } from '../layout';

/** Where the pixels and the text of an open document's pages come from. */
interface PageSource {
  picture(index: number, signal: AbortSignal): Promise<Blob>;
  geometry(index: number, signal: AbortSignal): Promise<PdfPageGeometry>;
}

export function scaleGeometry({ runs }: PageText, factor: number): PdfPageGeometry {
  const scaled = ({ x, y, width, height }: PageText['runs'][number]['rect']) => ({
    x: x * factor,
    y: y * factor,
    width: width * factor,
    height: height * factor,
  });
  return {
    runs: runs.map((run) => ({
      ...run,
      rect: scaled(run.rect),
      glyphs: run.glyphs.map((glyph) => ({ ...scaled(glyph), flags: glyph.flags })),
    })),
  };
}

/** EmbedPDF cancels the work for a page that has left the view. */
function asTask<Result>(work: (signal: AbortSignal) => Promise<Result>) {
  const task = PdfTaskHelper.create<Result>();
  const cancel = new AbortController();
  const timer = setTimeout(() => {
    work(cancel.signal).then(
      (result) => task.resolve(result),
      (error: unknown) => task.reject({ code: PdfErrorCode.Unknown, message: String(error) }),
    );
  }, PASSING_MS);
  task.wait(
    () => undefined,
    () => {
      clearTimeout(timer);
      cancel.abort();
    },
  );
  return task;
}

/** Replacing these is not part of EmbedPDF's API, so its version is pinned. */
export function drawFrom(engine: PdfEngine, source: PageSource): void {
  engine.renderPage = (_, { index }) => asTask((signal) => source.picture(index, signal));
  engine.getPageGeometry = (_, { index }) => asTask((signal) => source.geometry(index, signal));
  // Tiles of the blank file would paint the page white. Its picture is sharp enough without.
  engine.renderPageRect = () =>
    PdfTaskHelper.reject({ code: PdfErrorCode.NotSupport, message: 'No tiles' });
  engine.getAllAnnotations = () => PdfTaskHelper.resolve({});
}
