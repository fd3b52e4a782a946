const LATIN = 'aceiopxyhəABCEHIKMOPTXYƏ';
const CYRILLIC = 'асеіорхуһәАВСЕНІКМОРТХУӘ';

/** Each Latin letter replaced by the Cyrillic one that looks the same, if there is one. */
export const inCyrillic = (text: string) =>
  text.replace(/\p{Script=Latin}/gu, (latin) => CYRILLIC[LATIN.indexOf(latin)] ?? latin);
