import fc from 'fast-check';
import { expect, test } from 'vitest';

import { readManifest } from './manifest';

const MANIFEST = `<ims:manifest xmlns:ims="urn:example" xml:base="course/">
  <ims:organizations default="main">
    <ims:organization identifier="spare"><ims:item identifierref="b"/></ims:organization>
    <ims:organization identifier="main">
      <ims:item><ims:title>Part one</ims:title>
        <ims:item identifierref="a" parameters="?unit=1"><ims:title>Q &amp; &#1040;</ims:title></ims:item>
      </ims:item>
      <ims:item identifierref="b" parameters="unit=2"><ims:title>2</ims:title></ims:item>
    </ims:organization>
  </ims:organizations>
  <ims:resources>
    <ims:resource identifier="a" xml:base="one/" href="start.html"/>
    <ims:resource identifier="b" href="test.html?mode=exam"/>
  </ims:resources>
</ims:manifest>`;

test('lists the default outline’s pages in order, with their bases and parameters', () => {
  expect(readManifest(MANIFEST)).toEqual([
    { title: 'Q & А', path: 'course/one/start.html?unit=1' },
    { title: '2', path: 'course/test.html?mode=exam&unit=2' },
  ]);
});

const startingAt = (href: string) =>
  `<manifest><resources><resource identifier="a" href="${href}"/></resources></manifest>`;

test('with no outline, starts at the first resource', () => {
  expect(readManifest(startingAt('story.html'))).toEqual([{ title: '', path: 'story.html' }]);
});

function expectWithinPackage(xml: string) {
  for (const { title, path } of readManifest(xml)) {
    expect(new URL(`./${path}`, 'https://books.invalid/book/').pathname).toMatch(/^\/book\//);
    expect(title + path).not.toContain('\0');
  }
}

test('no address leads out of the package', () => {
  expect(readManifest(startingAt('https://elsewhere.invalid/'))).toEqual([]);
  const piece = fc.constantFrom('..', '.', '/', '\\', '%2e', 'a', 'root', ':', '?', '#', 'https:');
  fc.assert(
    fc.property(fc.array(piece), (pieces) => expectWithinPackage(startingAt(pieces.join('')))),
    { numRuns: 1000 },
  );
});

test('a damaged manifest never throws', () => {
  const junk = fc.oneof(
    fc.string({ unit: 'binary' }),
    fc.constantFrom(
      '<',
      '>',
      '"',
      '&#0;',
      '<![CDATA[',
      '<!DOCTYPE a [',
      '<__proto__>',
      '<item>'.repeat(5000),
    ),
  );
  const edit = fc.tuple(fc.nat(MANIFEST.length), fc.nat(30), junk);
  fc.assert(
    fc.property(fc.array(edit, { maxLength: 4 }), (edits) =>
      expectWithinPackage(
        edits.reduce(
          (xml, [at, cut, added]) => xml.slice(0, at) + added + xml.slice(at + cut),
          MANIFEST,
        ),
      ),
    ),
    { numRuns: 1000 },
  );
});
