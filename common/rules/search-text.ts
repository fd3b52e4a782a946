// Each group folds to its first letter. Kazakh letters meet the key that a Russian keyboard
// offers for them, and so do the look-alikes found in real Kazakh PDFs (ӛ; Latin ə, h and i).
const LETTER_GROUPS = ['аәə', 'гғ', 'её', 'кқ', 'нң', 'оөӛɵ', 'уұү', 'хһh', 'иіi'];

const FOLDED = new Map(
  LETTER_GROUPS.flatMap((group) => [...group.slice(1)].map((letter) => [letter, group.charAt(0)])),
);
const FOLDABLE = new RegExp(`[${[...FOLDED.keys()].join('')}]`, 'g');

const WORD = /[\p{L}\p{N}][\p{L}\p{N}\p{M}]*/gu;

/** Text as search compares it. Only for matching: it is not fit to show. */
export function foldText(text: string): string {
  return text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[\p{M}\p{Cf}]/gu, '')
    .replace(FOLDABLE, (letter) => FOLDED.get(letter) ?? letter);
}

export function searchWords(text: string): string[] {
  return foldText(text).match(WORD) ?? [];
}

/** What a row stores to be found by. Every word follows a space, which marks its beginning. */
export function searchText(...parts: (string | null | undefined)[]): string {
  return ` ${searchWords(parts.join(' ')).join(' ')}`;
}

/** Whether each word of the query begins some word of the text. */
export function matchesSearch(text: string, query: string): boolean {
  const stored = searchText(text);
  return searchWords(query).every((word) => stored.includes(` ${word}`));
}
