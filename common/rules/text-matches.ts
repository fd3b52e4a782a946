import { foldText, searchWords } from './search-text';

export interface TextMatch {
  charIndex: number;
  charCount: number;
}

/** Stands in a page's text where a word was broken at the end of a line. */
export const SOFT_HYPHEN = '\u00AD';

const WHOLE_WORD = /[\p{L}\p{N}][\p{L}\p{N}\p{M}\p{Cf}]*/gu;

/** In running text, `и` or `12` as a beginning would find nearly every page. */
export const findsLongerWords = (word: string) => word.length > 2 && !/^\d+$/.test(word);

/** The words of the text that the query finds. */
export function findMatches(text: string, query: string): TextMatch[] {
  const sought = searchWords(query);
  const isSought = (word: string) =>
    sought.some((start) => (findsLongerWords(start) ? word.startsWith(start) : word === start));

  // Folding is the costly part, and the first letter rules most words out.
  const promising = new Map<number, boolean>();
  function beginsWell(word: string) {
    const first = word.codePointAt(0) ?? 0;
    if (!promising.has(first)) {
      const letter = foldText(String.fromCodePoint(first)).charAt(0);
      promising.set(
        first,
        sought.some((start) => start.startsWith(letter)),
      );
    }
    return promising.get(first) || /^.\p{M}/u.test(word);
  }

  return [...text.matchAll(WHOLE_WORD)]
    .filter(([word]) => beginsWell(word) && searchWords(word).some(isSought))
    .map(({ 0: word, index }) => ({ charIndex: index, charCount: word.length }));
}

/** The text in pieces, of which every second one is a found word. */
export function splitAtMatches(text: string, query: string): string[] {
  const cuts = findMatches(text, query).flatMap(({ charIndex, charCount }) => [
    charIndex,
    charIndex + charCount,
  ]);
  return [0, ...cuts].map((start, index) => text.slice(start, cuts[index]));
}

const SNIPPET_BEFORE = 60;
const SNIPPET_AFTER = 120;

/** A line or two around the place where the query's words stand closest together. */
export function snippetOf(pageText: string, query: string): string {
  const text = pageText
    .replaceAll(SOFT_HYPHEN, '')
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim();
  const places = findMatches(text, query).map(({ charIndex }) => charIndex);
  const others = searchWords(query).length - 1;
  const spans = places.map((place, index) => (places[index + others] ?? Infinity) - place);
  const place = places[spans.indexOf(Math.min(...spans))] ?? 0;

  const [start, end] = [place - SNIPPET_BEFORE, place + SNIPPET_AFTER];
  const before = start > 0 ? text.slice(start, place).replace(/^\S* ?/, '…') : text.slice(0, place);
  const after = text.slice(place, end);
  return before + (end < text.length ? after.replace(/( \S*)?$/, '…') : after);
}
