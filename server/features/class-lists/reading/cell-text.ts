import { inCyrillic } from '@common/rules/look-alikes';

/** A cell without what cannot be seen in it. */
export const tidy = (cell: string) =>
  cell
    .normalize('NFC')
    .replace(/[\p{Cf}\p{Cs}]/gu, '')
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim();

/** A Latin letter inside a Cyrillic word stands for the one that looks like it. */
const inOneScript = (word: string) => (/\p{Script=Cyrillic}/u.test(word) ? inCyrillic(word) : word);

/** A name typed all in capitals, or with none, gets them where they belong. */
export function tidyName(cell: string): string {
  const name = cell.replace(/\p{L}+/gu, inOneScript);
  if (name !== name.toLowerCase() && name !== name.toUpperCase()) return name;
  return name.toLowerCase().replace(/(?<!\p{L})\p{L}/gu, (first) => first.toUpperCase());
}
