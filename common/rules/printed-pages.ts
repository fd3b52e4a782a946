const ROMAN_DIGITS = [
  ['', 'i', 'ii', 'iii', 'iv', 'v', 'vi', 'vii', 'viii', 'ix'],
  ['', 'x', 'xx', 'xxx', 'xl', 'l', 'lx', 'lxx', 'lxxx', 'xc'],
  ['', 'c', 'cc', 'ccc', 'cd', 'd', 'dc', 'dcc', 'dccc', 'cm'],
];

function roman(number: number): string {
  const digits = ROMAN_DIGITS.map((place, power) => place[Math.floor(number / 10 ** power) % 10]);
  return 'm'.repeat(number / 1000) + digits.reverse().join('');
}

/**
 * The number printed on each page. `firstPrintedPage`, the file page that bears the number 1,
 * overrules the file's own labels; the pages before it get Roman numerals.
 */
export function printedLabels(
  pageCount: number,
  fileLabels: readonly string[] | null,
  firstPrintedPage: number | null,
): string[] {
  return Array.from({ length: pageCount }, (_, index) => {
    const page = index + 1;
    if (firstPrintedPage === null) return fileLabels?.[index]?.trim() || String(page);
    return page < firstPrintedPage ? roman(page) : String(page - firstPrintedPage + 1);
  });
}

export const labelOfPage = (labels: readonly string[], page: number) =>
  labels[page - 1] ?? String(page);

const plain = (label: string) =>
  label
    .trim()
    .toLowerCase()
    .replace(/^0+(?=\d)/, '');

/** The file page with this printed number. Of several, the one closest to the page `near`. */
export function pageOfLabel(
  labels: readonly string[],
  typed: string,
  near = 1,
): number | undefined {
  const wanted = plain(typed);
  return labels
    .flatMap((label, index) => (plain(label) === wanted ? [index + 1] : []))
    .sort((first, second) => Math.abs(first - near) - Math.abs(second - near))[0];
}
