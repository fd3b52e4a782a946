import { withoutLookAlikes } from '@common/rules/look-alikes';

// Longer than any value that passes, so a cell that is cut here is still refused.
const LONGEST_CELL = 1000;

/** A cell without what cannot be seen in it. */
export const tidy = (cell: string) =>
  cell
    .slice(0, LONGEST_CELL)
    .normalize('NFC')
    .replace(/[\p{Cf}\p{Cs}]/gu, '')
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim();

const capitalised = (text: string) =>
  text.toLowerCase().replace(/(?<!\p{L})\p{L}/gu, (first) => first.toUpperCase());

/** A name typed with no capitals, or a word of it with nothing else, gets them where they belong. */
const withCapitals = (name: string) =>
  name === name.toLowerCase()
    ? capitalised(name)
    : name.replace(/(?<!\p{L})\p{Lu}+(?!\p{L})/gu, capitalised);

const ROW_NUMBER = /^\d{1,4}([.)] ?| )(?=\p{L})/u;
const CHILD_OF = '(?:[ұу]лы|[қк]ызы|оглы)(?!\\p{L})';
const LOOSE_SUFFIX = new RegExp(` ${CHILD_OF}`, 'giu');
const BETWEEN_PARTS = new RegExp(`[ ,]+(?!${CHILD_OF})|(?<=\\.)(?=\\p{Lu})`, 'u');

export const tidyName = (cell: string) =>
  withCapitals(withoutLookAlikes(cell.replace(ROW_NUMBER, '')))
    .replace(/(?<=\p{L}) ?[-–] ?(?=\p{Lu})/gu, '-')
    .replace(LOOSE_SUFFIX, (suffix) => suffix.toLowerCase());

/** `Серік ұлы` is one part of a name, though written apart, and `О.А.` is two. */
export const nameParts = (cell: string) => tidyName(cell).split(BETWEEN_PARTS).filter(Boolean);
