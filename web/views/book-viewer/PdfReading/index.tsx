import type { Book } from '@common/contract/books';
import type { Reading } from '@common/contract/reading';
import { useThrottleEffect } from 'ahooks';
import { Bookmark, BookmarkCheck, List, NotebookPen, Search } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { lazyPart } from '@/components/base/lazy-part';
import { Loading } from '@/components/base/Loading';
import { BookAudio } from '@/components/business/BookAudio';
import { Reader, type ReaderPanel } from '@/components/business/Reader';
import { useReading } from '@/domains/reading/hooks';
import { bookPages } from '@/domains/reading/pages';

import { openingPage, readAddress, writeAddress } from '../address';
import { BookTitle, NotSent, SetTask } from '../BarParts';
import { ContentsPanel } from '../ContentsPanel';
import { NotesPanel } from '../NotesPanel';

const SearchPanel = lazyPart(
  async () => (await import('../SearchPanel')).SearchPanel,
  () => <Loading />,
);

/** Safari refuses more than a hundred changes of address in half a minute. */
const ADDRESS_CHANGES = { wait: 400 };

export function PdfReading({ book, loaded }: { book: Book; loaded: Reading }) {
  const { t } = useTranslation('reader');
  const [words, setWords] = useState(readAddress().q);
  const firstPage = openingPage(readAddress().page ?? loaded.page, book.pageCount);
  const [page, setPage] = useState(firstPage);
  const reading = useReading(book.id, loaded);
  const isBookmarked = reading.bookmarks.includes(page);
  useThrottleEffect(() => writeAddress({ page, q: words }), [page, words], ADDRESS_CHANGES);

  const contents: ReaderPanel = {
    name: 'contents',
    label: t('contents'),
    icon: List,
    isFirst: true,
    render: (panel) => <ContentsPanel book={book} {...panel} />,
  };
  const panels: ReaderPanel[] = [
    ...(book.contents.length > 0 ? [contents] : []),
    {
      name: 'search',
      label: t('search.title'),
      icon: Search,
      render: (panel) => <SearchPanel book={book} words={words} onWords={setWords} {...panel} />,
    },
    {
      name: 'notes',
      label: t('notes.title'),
      icon: NotebookPen,
      render: (panel) => <NotesPanel book={book} reading={reading} {...panel} />,
    },
  ];

  return (
    <Reader
      pages={bookPages(book)}
      initialPage={firstPage - 1}
      onPageChange={({ number }) => {
        setPage(number);
        reading.change({ page: number });
      }}
      editing={{ marks: reading.marks, onChange: (_, marks) => reading.change({ marks }) }}
      foundWords={words}
      panels={panels}
      barStart={<BookTitle book={book} />}
      barEnd={
        <>
          <IconButton
            icon={isBookmarked ? BookmarkCheck : Bookmark}
            label={t('bookmark')}
            isActive={isBookmarked}
            onPress={() => reading.change({ bookmarks: { [page]: !isBookmarked } })}
          />
          <SetTask book={book} page={page} />
        </>
      }
      footer={
        <>
          {reading.isStuck && <NotSent />}
          <BookAudio book={book} />
        </>
      }
    />
  );
}
