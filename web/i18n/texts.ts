import type { Language } from '@common/rules/language';

/** The sign-in page needs only the basic texts. */
export const TEXT_PARTS = ['basic', 'screen'] as const;
export type TextPart = (typeof TEXT_PARTS)[number];

const bundles = import.meta.glob<Record<string, object>>('./*/*-texts.ts', { import: 'default' });

/** Texts of one language, as pairs of a namespace and its keys. */
export async function loadTexts(language: Language, parts: readonly TextPart[] = TEXT_PARTS) {
  const loaded = await Promise.all(
    parts.map((part) => bundles[`./${language}/${part}-texts.ts`]?.()),
  );
  return loaded
    .flatMap((files) => Object.entries(files ?? {}))
    .map(([file, texts]) => [file.slice('./'.length, -'.json'.length), texts] as const);
}
