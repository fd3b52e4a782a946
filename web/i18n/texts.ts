import type { Language } from '@common/rules/language';

type Files = Record<string, object>;

const BUNDLES: Record<Language, () => Promise<{ default: Files }>> = {
  ru: () => import('./ru'),
  kk: () => import('./kk'),
  en: () => import('./en'),
};

/** One language's texts, as pairs of a namespace and its keys. */
export async function loadTexts(language: Language) {
  const { default: files } = await BUNDLES[language]();
  return Object.entries(files).map(
    ([file, texts]) => [file.slice('./'.length, -'.json'.length), texts] as const,
  );
}
