import type { ContentsEntry } from '@common/contract/books';
import { packPageSizes, type PageSize } from '@common/rules/page-sizes';
import { storableText } from '@server/platform/http/storable';

import { FileProblem } from '../problem';
import { type Pdf, readString, withMemory, withPdf } from './engine';

const MOST_CONTENTS_ENTRIES = 1000;
const MOST_BOOKMARKS_READ = 50_000;
const DEEPEST_CONTENTS = 3;

const tidy = (text: string, longest: number) =>
  storableText(text.replace(/[\s\p{Cc}]+/gu, ' ').slice(0, longest)).trim();

function sizeOfPage({ engine, document }: Pdf, index: number): PageSize {
  return withMemory(engine, 8, (size) => {
    if (!engine.FPDF_GetPageSizeByIndexF(document, index, size)) {
      throw new FileProblem('file_damaged');
    }
    const side = (address: number) =>
      Math.max(1, Math.round(engine.pdfium.getValue(address, 'float')));
    return { width: side(size), height: side(size + 4) };
  });
}

function readBookmarks({ engine, document }: Pdf, pageCount: number): ContentsEntry[] {
  // A damaged outline can lead back to itself.
  const seen = new Set<number>();

  function childrenOf(parent: number, depth: number): ContentsEntry[] {
    const entries: ContentsEntry[] = [];
    let bookmark = engine.FPDFBookmark_GetFirstChild(document, parent);
    while (bookmark && !seen.has(bookmark) && seen.size < MOST_BOOKMARKS_READ) {
      seen.add(bookmark);
      const name = readString(engine, (...to) => engine.FPDFBookmark_GetTitle(bookmark, ...to));
      const title = tidy(name, 200);
      const children = depth < DEEPEST_CONTENTS ? childrenOf(bookmark, depth + 1) : [];
      const target = engine.FPDFBookmark_GetDest(document, bookmark);
      const page = engine.FPDFDest_GetDestPageIndex(document, target) + 1 || children[0]?.page;
      if (title && page && page > 0 && page <= pageCount) entries.push({ title, page, depth });
      entries.push(...children);
      bookmark = engine.FPDFBookmark_GetNextSibling(document, bookmark);
    }
    return entries;
  }
  return childrenOf(0, 0);
}

/** Contents too long to send with the book lose their finest levels first. */
function shortened(entries: ContentsEntry[], deepest = DEEPEST_CONTENTS): ContentsEntry[] {
  const kept = entries.filter(({ depth }) => depth <= deepest);
  if (kept.length > MOST_CONTENTS_ENTRIES && deepest > 0) return shortened(kept, deepest - 1);
  return kept.slice(0, MOST_CONTENTS_ENTRIES);
}

export function readStructure(file: string, mostPages: number) {
  return withPdf(file, (pdf) => {
    const { engine, document } = pdf;
    const pageCount = engine.FPDF_GetPageCount(document);
    if (pageCount < 1) throw new FileProblem('file_damaged');
    if (pageCount > mostPages) throw new FileProblem('too_many_pages', mostPages);

    const indexes = [...Array(pageCount).keys()];
    const labels = indexes
      .map((index) =>
        readString(engine, (...to) => engine.FPDF_GetPageLabel(document, index, ...to)),
      )
      .map((label) => tidy(label, 20));
    const isNumberedPlainly = labels.every((label, index) => !label || label === String(index + 1));
    const title = readString(engine, (...to) => engine.FPDF_GetMetaText(document, 'Title', ...to));
    return {
      title: tidy(title, 300),
      pageCount,
      pageSizes: packPageSizes(indexes.map((index) => sizeOfPage(pdf, index))),
      pageLabels: isNumberedPlainly ? null : labels,
      contents: shortened(readBookmarks(pdf, pageCount)),
    };
  });
}
