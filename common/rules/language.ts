export const LANGUAGES = ['ru', 'kk', 'en'] as const;
export type Language = (typeof LANGUAGES)[number];
export const DEFAULT_LANGUAGE: Language = 'ru';

/** One text in every language, so that a missing translation does not compile. */
export type Phrase = Record<Language, string>;
export type PhraseValues = Record<string, string | number>;

/** The phrase in one language, with each `{name}` filled in. */
export function say(phrase: Phrase, language: Language, values: PhraseValues = {}): string {
  return phrase[language].replace(/\{(\w+)\}/g, (gap, name: string) => {
    const value = values[name] ?? gap;
    return typeof value === 'number' ? formatNumber(value, language) : value;
  });
}

/** Chromium has no Kazakh number data; Kazakhstan's Russian writes numbers the same way. */
export function formatNumber(
  value: number,
  language: Language,
  options?: Intl.NumberFormatOptions,
): string {
  return value.toLocaleString(language === 'en' ? 'en-US' : 'ru-KZ', options);
}
