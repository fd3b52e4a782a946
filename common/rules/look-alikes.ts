const LATIN = 'aceiopxyhəABCEHIKMOPTXYƏ';
const CYRILLIC = 'асеіорхуһәАВСЕНІКМОРТХУӘ';

/** Each Latin letter replaced by the Cyrillic one that looks the same, if there is one. */
export const inCyrillic = (text: string) =>
  text.replace(/\p{Script=Latin}/gu, (latin) => CYRILLIC[LATIN.indexOf(latin)] ?? latin);

/** Text from Kazakh PDFs and old keyboard layouts has ӛ for ө, and Latin letters in its words. */
export const withoutLookAlikes = (text: string) =>
  text
    .replaceAll('ӛ', 'ө')
    .replaceAll('Ӛ', 'Ө')
    .replace(/\p{L}+/gu, (word) => (/\p{Script=Cyrillic}/u.test(word) ? inCyrillic(word) : word));
