import { formatNumber, type Language } from '@common/rules/language';
import i18next from 'i18next';
import { initReactI18next } from 'react-i18next';

import { LOCALES } from '@/store/stored';

import { loadTexts } from './texts';

export async function showTextsIn(language: Language): Promise<void> {
  for (const [namespace, texts] of await loadTexts(language)) {
    i18next.addResourceBundle(language, namespace, texts);
  }
  await i18next.changeLanguage(language);
  document.documentElement.lang = LOCALES[language];
}

export async function startTexts(language: Language): Promise<void> {
  await i18next.use(initReactI18next).init({
    resources: {},
    defaultNS: 'common',
    fallbackLng: false,
    // React escapes what it shows.
    interpolation: { escapeValue: false },
  });
  i18next.services.formatter?.add('number', (value: number, shownIn) =>
    formatNumber(value, shownIn as Language),
  );
  await showTextsIn(language);
}
