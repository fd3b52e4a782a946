import { searchWords } from './search-text';

export interface TextMatch {
  charIndex: number;
  charCount: number;
}

/** Stands in a page's text where a word was broken at the end of a line. */
export const SOFT_HYPHEN = '\u00AD';

const WHOLE_WORD = /[\p{L}\p{N}][\p{L}\p{N}\p{M}\p{Cf}]*/gu;

function* eachMatch(text: string, query: string): Generator<TextMatch, undefined> {
  const beginnings = searchWords(query);
  const isWanted = (word: string) => beginnings.some((beginning) => word.startsWith(beginning));
  for (const { 0: word, index } of text.matchAll(WHOLE_WORD)) {
    if (searchWords(word).some(isWanted)) yield { charIndex: index, charCount: word.length };
  }
}

/** The words of the text that the query finds. */
export const findMatches = (text: string, query: string) => [...eachMatch(text, query)];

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
