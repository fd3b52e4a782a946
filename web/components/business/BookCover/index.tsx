import type { BookSummary } from '@common/contract/books';
import { pageImageUrl } from '@common/rules/files';
import clsx from 'clsx';
import { type CSSProperties, useState } from 'react';

import { FileImage } from '../FileImage';
import styles from './style.module.scss';

export type Covered = Pick<BookSummary, 'title' | 'coverId'> &
  Partial<Pick<BookSummary, 'format' | 'fileId' | 'authors'>>;

interface Props {
  book: Covered;
  /** Sets the width; the height follows. */
  className?: string;
  /** Wider than on a shelf, so it needs a sharper picture. */
  isLarge?: boolean;
}

const HUES = [195, 250, 290, 350, 40, 150];

const hueOf = (title: string) =>
  HUES[[...title].reduce((sum, letter) => sum + letter.charCodeAt(0), 0) % HUES.length];

/** The chosen cover, else the first page, else a plain binding with the title on it. */
export function BookCover({ book, className = 'w-12', isLarge }: Props) {
  const pictureId = book.coverId ?? (book.format === 'pdf' ? book.fileId : undefined);
  const [failedId, setFailedId] = useState<string>();
  return (
    <span aria-hidden className={clsx(styles.cover, className)}>
      {pictureId && (
        <FileImage
          src={pageImageUrl(pictureId, 1, isLarge ? 400 : 260)}
          alt=""
          loading="lazy"
          decoding="async"
          onLoad={() => setFailedId(undefined)}
          onError={() => setFailedId(pictureId)}
        />
      )}
      {(!pictureId || pictureId === failedId) && (
        <span
          className={styles.binding}
          style={{ '--hue': hueOf(book.title) } as CSSProperties}
          data-title={book.title}
          data-authors={book.authors}
        />
      )}
    </span>
  );
}
