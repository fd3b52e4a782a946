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

const numberFormats: Record<string, Intl.NumberFormat> = {};

/** Chromium has no Kazakh number data; Kazakhstan's Russian writes numbers the same way. */
export function formatNumber(
  value: number,
  language: Language,
  options?: Intl.NumberFormatOptions,
): string {
  const locale = language === 'en' ? 'en-US' : 'ru-KZ';
  const key = JSON.stringify([locale, options]);
  return (numberFormats[key] ??= new Intl.NumberFormat(locale, options)).format(value);
}
