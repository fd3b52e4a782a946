import { expect, test } from 'vitest';

import { loadTexts } from './texts';

const pages = import.meta.glob('../../docs/*.md', {
  query: '?raw',
  import: 'default',
  eager: true,
});

const textsIn = (value) =>
  typeof value === 'string' ? [value] : Object.values(value).flatMap(textsIn);
const withoutCount = (text) => text.replace(/ \(\{\{\w+\}\}\)$/, '');

test.each([
  ['en', 'guide.md'],
  ['ru', 'guide.ru.md'],
])('the guide in %s puts in bold only what the screens say', async (language, page) => {
  const shown = textsIn(await loadTexts(language)).map(withoutCount);
  const labels = pages[`../../docs/${page}`]
    .match(/\*\*.+?\*\*/g)
    .flatMap((bold) => bold.slice(2, -2).split(' → '));
  expect(labels.filter((label) => !shown.includes(label))).toEqual([]);
});
