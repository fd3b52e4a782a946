import { formatNumber, type Language } from '@common/rules/language';
import i18next from 'i18next';
import { initReactI18next } from 'react-i18next';

import { LOCALES } from '@/store/stored';

import { loadTexts, type TextPart } from './texts';

void i18next.use(initReactI18next).init({
  resources: {},
  defaultNS: 'common',
  fallbackLng: false,
  // React escapes what it shows.
  interpolation: { escapeValue: false },
});
i18next.services.formatter?.add('number', (value: number, language) =>
  formatNumber(value, language as Language),
);

const partsInUse = new Set<TextPart>(['basic']);

export async function addTexts(language: Language, parts: readonly TextPart[] = []): Promise<void> {
  for (const part of parts) partsInUse.add(part);
  for (const [namespace, texts] of await loadTexts(language, [...partsInUse])) {
    i18next.addResourceBundle(language, namespace, texts);
  }
}

export async function showTextsIn(language: Language): Promise<void> {
  await addTexts(language);
  await i18next.changeLanguage(language);
  document.documentElement.lang = LOCALES[language];
}
