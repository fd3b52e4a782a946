import Fraction from 'fraction.js';

import { withoutLookAlikes } from './look-alikes';

const LONGEST_NUMBER = 60;
const DECIMAL = /^(\d*|\d{1,3}(?: \d{3})+)(?:[.,](\d*))?$/;
const FRACTION = /^(?:(\d+) )?(\d+) ?\/ ?(\d+)$/;

function parseUnsigned(text: string): Fraction | undefined {
  const decimal = DECIMAL.exec(text);
  if (decimal && /\d/.test(text)) {
    const [, whole = '', decimals = ''] = decimal;
    const digits = BigInt(whole.replaceAll(' ', '') + decimals);
    return new Fraction(digits, 10n ** BigInt(decimals.length));
  }
  const [, whole = '0', numerator = '0', denominator = '0'] = FRACTION.exec(text) ?? [];
  if (BigInt(denominator) === 0n) return undefined;
  return new Fraction(BigInt(numerator), BigInt(denominator)).add(BigInt(whole));
}

/** The exact value of `1,5`, `1.5`, `3/2`, `1 1/2`, `1½` or `−10 000`. */
export function parseNumber(text: string): Fraction | undefined {
  if (text.trim().length > LONGEST_NUMBER) return undefined;
  const plain = text
    .replace(/[¼-¾⅐-⅞]/g, (fraction) => ` ${fraction.normalize('NFKC')}`)
    .replaceAll('⁄', '/')
    .replace(/[\p{Pd}−]/gu, '-')
    .replace(/\s+/g, ' ')
    .trim();
  const value = parseUnsigned(plain.replace(/^[+-] ?/, ''));
  return plain.startsWith('-') ? value?.neg() : value;
}

/** A short answer without its case, extra spaces and kind of apostrophe. Қ stays apart from к. */
export function comparableText(text: string): string {
  return withoutLookAlikes(text.normalize('NFC'))
    .toLowerCase()
    .replace(/[’‘ʼʻ`´′]/g, "'")
    .replace(/\p{Cf}/gu, '')
    .replace(/\s+/g, ' ')
    .trim();
}
