const ORDER = ' 0123456789аәбвгғдеёжзийкқлмнңоөпрстуұүфхһцчшщъыіьэюяabcdefghijklmnopqrstuvwxyz';
const RANK = new Map([...ORDER].map((letter, rank) => [letter, String.fromCharCode(33 + rank)]));

/**
 * A key whose code-point order is the Kazakh alphabet's, with numbers in order of size.
 * Neither database nor Chromium has a Kazakh collation. Columns that hold one use `COLLATE "C"`.
 */
export function sortKey(...parts: (string | number | null | undefined)[]): string {
  const plain = parts
    .join(' ')
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]+/gu, ' ')
    .trim()
    .replace(/\d+/g, (digits) => digits.padStart(6, '0'));
  return [...plain].map((letter) => RANK.get(letter) ?? letter).join('');
}

export function compareNames(first: string, second: string): number {
  const [a, b] = [sortKey(first), sortKey(second)];
  return a === b ? 0 : a < b ? -1 : 1;
}
