import { LANGUAGES } from '@common/rules/language';
import { describe, expect, test } from 'vitest';

import { loadTexts } from './texts';

const PLURAL_FORM = /_(zero|one|two|few|many|other)$/;

const flatten = (key, value) =>
  typeof value === 'string'
    ? [[key, value]]
    : Object.entries(value).flatMap(([inner, child]) => flatten(`${key}.${inner}`, child));

const texts = {};
for (const language of LANGUAGES) {
  const namespaces = await loadTexts(language);
  texts[language] = new Map(namespaces.flatMap(([name, keys]) => flatten(name, keys)));
}
const everyKey = LANGUAGES.flatMap((language) => [...texts[language].keys()]);

/** What each text is given to fill in. A form for one thing may leave its count out. */
function gapsOf(language) {
  const gaps = [...texts[language]].flatMap(([key, text]) =>
    [...text.matchAll(/\{\{(?!count)(\w+)/g)].map(
      ([, gap]) => `${key.replace(PLURAL_FORM, '')}: ${gap}`,
    ),
  );
  return [...new Set(gaps)].sort();
}

describe.each(LANGUAGES)('the texts in %s', (language) => {
  test('have every key, in each plural form of the language', () => {
    const forms = new Intl.PluralRules(language).resolvedOptions().pluralCategories;
    const needed = everyKey.flatMap((key) =>
      forms.map((form) => key.replace(PLURAL_FORM, `_${form}`)),
    );
    expect([...new Set(needed)].filter((key) => !texts[language].get(key))).toEqual([]);
  });

  test('fill in the same values as the next language', () => {
    const next = LANGUAGES[(LANGUAGES.indexOf(language) + 1) % LANGUAGES.length];
    expect(gapsOf(language)).toEqual(gapsOf(next));
  });

  test('mix no Latin look-alike into a Cyrillic word', () => {
    const mixed = /\p{sc=Cyrillic}\p{sc=Latin}|\p{sc=Latin}\p{sc=Cyrillic}/u;
    expect([...texts[language].values()].filter((text) => mixed.test(text))).toEqual([]);
  });
});
