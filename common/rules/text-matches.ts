import { foldText, searchWords } from './search-text';

interface TextMatch {
  charIndex: number;
  charCount: number;
}

/** Stands in a page's text where a word was broken at the end of a line. */
export const SOFT_HYPHEN = '\u00AD';

const WHOLE_WORD = /[\p{L}\p{N}][\p{L}\p{N}\p{M}\p{Cf}]*/gu;

/** In running text, `и` or `12` as a beginning would find nearly every page. */
export const findsLongerWords = (word: string) => word.length > 2 && !/^\d+$/.test(word);

function* eachMatch(text: string, query: string): Generator<TextMatch> {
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

  for (const { 0: word, index } of text.matchAll(WHOLE_WORD)) {
    if (beginsWell(word) && searchWords(word).some(isSought)) {
      yield { charIndex: index, charCount: word.length };
    }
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
const DOTTED_LINE = / ?(\. ?){4,}/g;

/** The first place where the query's words stand together, or else the first of any of them. */
function placeToShow(text: string, query: string): number {
  const wordCount = searchWords(query).length;
  const places: number[] = [];
  for (const { charIndex } of eachMatch(text, query)) {
    places.push(charIndex);
    const start = places.at(-wordCount);
    if (start !== undefined && charIndex - start < SNIPPET_AFTER / 2) return start;
  }
  return places[0] ?? 0;
}

/** A line or two of a page, around the words that were found. */
export function snippetOf(text: string, query: string): string {
  const place = placeToShow(text, query);
  const [start, end] = [place - SNIPPET_BEFORE, place + SNIPPET_AFTER];
  const [before, after] = [text.substring(start, place), text.slice(place, end)];
  return [
    start > 0 ? before.replace(/^\S*\s*/, '…') : before,
    end < text.length ? after.replace(/(\s+\S*)?$/, '…') : after,
  ]
    .join('')
    .replaceAll(SOFT_HYPHEN, '')
    .replace(/[\s\p{Cc}\p{Co}]+/gu, ' ')
    .replace(DOTTED_LINE, ' … ')
    .trim();
}
