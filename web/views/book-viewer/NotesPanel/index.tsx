import type { Book } from '@common/contract/books';
import type { PageMark } from '@common/contract/page-marks';
import type { Reading } from '@common/contract/reading';
import { PAGE_UNITS, pageOfPageKey } from '@common/rules/page-marks';
import { labelOfPage } from '@common/rules/printed-pages';
import { Bookmark, Highlighter, type LucideIcon, NotebookPen, Pen, Type } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Empty } from '@/components/base/Empty';
import type { PanelProps } from '@/components/business/Reader';

import { PanelRow } from '../PanelRow';

interface Entry {
  key: string;
  page: number;
  /** How far down the page it is. */
  y?: number;
  icon: LucideIcon;
  text: string;
  note?: string;
}

export function NotesPanel({
  book,
  reading,
  current,
  goTo,
}: PanelProps & { book: Book; reading: Reading }) {
  const { t } = useTranslation('reader');

  function entryOf(mark: PageMark): Entry {
    const place = { key: mark.id, page: pageOfPageKey(mark.page) };
    if (mark.kind === 'text') return { ...place, y: mark.y, icon: Type, text: mark.text };
    if (mark.kind === 'highlight') {
      return {
        ...place,
        y: mark.boxes[0]?.[1],
        icon: Highlighter,
        text: mark.quote,
        note: mark.note,
      };
    }
    // All the strokes of a page share a key, and so make one entry.
    return {
      ...place,
      key: mark.page,
      y: mark.points[0]?.[1],
      icon: Pen,
      text: t('notes.drawing'),
    };
  }

  const all: Entry[] = [
    ...reading.bookmarks.map((page) => ({
      key: `#${page}`,
      page,
      icon: Bookmark,
      text: t('bookmark'),
    })),
    ...reading.marks.map(entryOf),
  ];
  const entries = [...new Map(all.map((entry) => [entry.key, entry])).values()].sort(
    (first, second) => first.page - second.page || (first.y ?? 0) - (second.y ?? 0),
  );

  if (entries.length === 0)
    return <Empty icon={NotebookPen} title={t('notes.empty')} description={t('notes.hint')} />;
  return (
    <ul className="pb-2">
      {entries.map(({ key, page, y = 0, icon: Icon, text, note }) => (
        <PanelRow
          key={key}
          label={labelOfPage(book.pageLabels, page)}
          isCurrent={page === current + 1}
          className="grid grid-cols-[auto_minmax(0,1fr)] gap-x-2"
          onClick={() => goTo(page - 1, y / PAGE_UNITS)}
        >
          <Icon size={16} className="mt-0.5 text-link" />
          <span className="line-clamp-3">{text}</span>
          {note && <span className="col-start-2 line-clamp-4 font-medium">{note}</span>}
        </PanelRow>
      ))}
    </ul>
  );
}
