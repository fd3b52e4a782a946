import type { PageText } from '@common/contract/files';
import { type Box, enclose, GLYPH_FLAGS } from '@common/rules/text-boxes';
import { findMatches, SOFT_HYPHEN } from '@common/rules/text-matches';
import { useEffect, useState } from 'react';

import { getPageText } from '@/domains/reading/calls';
import type { ReaderPage } from '@/domains/reading/pages';
import { useFetch } from '@/hooks/useFetch';

import styles from './style.module.scss';

interface Props {
  page: ReaderPage;
  words: string;
  /** The reader has just jumped here, and wants to see the first word. */
  isSought: boolean;
}

/** One box for each word, and two for a word that is broken across lines. */
function boxesOfWords({ text, runs }: PageText, words: string): Box[] {
  const glyphs = new Map(
    runs.flatMap((run) =>
      run.glyphs.map((glyph, offset) => [run.charStart + offset, glyph] as const),
    ),
  );
  const pieces: Box[][] = [];
  for (const { charIndex, charCount } of findMatches(text, words)) {
    for (let index = charIndex; index < charIndex + charCount; index++) {
      if (index === charIndex || text[index - 1] === SOFT_HYPHEN) pieces.push([]);
      const glyph = glyphs.get(index);
      if (glyph?.flags === GLYPH_FLAGS.visible) pieces.at(-1)?.push(glyph);
    }
  }
  return pieces.filter((piece) => piece.length > 0).map((piece) => piece.reduce(enclose));
}

export function FoundWords({ page, words, isSought }: Props) {
  const pageText = useFetch(getPageText, [page.fileId, page.number]);
  const [firstWord, setFirstWord] = useState<HTMLElement | null>(null);

  useEffect(() => {
    if (!isSought) return;
    // The jump itself lands in the coming frame.
    const frame = requestAnimationFrame(() => firstWord?.scrollIntoView({ block: 'nearest' }));
    return () => cancelAnimationFrame(frame);
  }, [firstWord, isSought]);

  const across = (points: number) => `${(100 * points) / page.width}%`;
  const down = (points: number) => `${(100 * points) / page.height}%`;

  if (!pageText.data) return null;
  return boxesOfWords(pageText.data, words).map(({ x, y, width, height }, index) => (
    <mark
      key={index}
      ref={index === 0 ? setFirstWord : undefined}
      className={styles.found}
      style={{ left: across(x), top: down(y), width: across(width), height: down(height) }}
    />
  ));
}
