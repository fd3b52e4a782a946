import type { TextState } from '@common/contract/books';

// What a font with a wrong encoding makes of words: `M]heh\guc`, `Óãîëîâíûé`, or no letters at all.
const GARBLED_WORD = /[\p{Cc}\p{Co}\uFFFD]{2}|[a-z][[\\\]^_`]|[[\\^_`][a-z]|[a-z]Z|[À-ÿ]{3}/u;
const LONG_WORD = /\S{5,}/gu;
const GARBLED_SHARE = 0.5;

// A scan often has a typed title page, or one stamp on every page.
const SCAN_SHARE = 0.05;

/** Judges a book's text from its pages, without holding them. */
export function createTextJudge() {
  const counts = { pages: 0, pagesWithOwnText: 0, words: 0, garbledWords: 0 };
  let previous = '';
  return {
    read(pageText: string): void {
      const text = pageText.trim();
      const words = text.match(LONG_WORD) ?? [];
      counts.pages += 1;
      counts.words += words.length;
      counts.garbledWords += words.filter((word) => GARBLED_WORD.test(word)).length;
      if (text && text !== previous) counts.pagesWithOwnText += 1;
      previous = text || previous;
    },
    verdict(): TextState {
      if (counts.pagesWithOwnText <= counts.pages * SCAN_SHARE) return 'missing';
      return counts.garbledWords > counts.words * GARBLED_SHARE ? 'garbled' : 'searchable';
    },
  };
}
