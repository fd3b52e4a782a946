import type { Book } from '@common/contract/books';
import { labelOfPage } from '@common/rules/printed-pages';
import clsx from 'clsx';
import { useState } from 'react';

import type { PanelProps } from '@/components/business/Reader';
import { keepInView } from '@/utils/keep-in-view';

import { PanelRow } from '../PanelRow';

const DEEPEST_INDENT = 4;

export function ContentsPanel({ book, current, goTo }: PanelProps & { book: Book }) {
  const [pressed, setPressed] = useState(-1);
  const reached = book.contents.findLastIndex(({ page }) => page <= current + 1);
  // Several entries may begin on one page.
  const open = book.contents[pressed]?.page === book.contents[reached]?.page ? pressed : reached;
  return (
    <ul className="pb-2">
      {book.contents.map(({ title, page, depth }, index) => (
        <PanelRow
          key={index}
          ref={index === open ? keepInView : undefined}
          label={labelOfPage(book.pageLabels, page)}
          isCurrent={index === open}
          className={clsx('line-clamp-3', depth === 0 && 'font-medium')}
          style={{ paddingInlineStart: 8 + 12 * Math.min(depth, DEEPEST_INDENT) }}
          onClick={() => {
            setPressed(index);
            goTo(page - 1);
          }}
        >
          {title}
        </PanelRow>
      ))}
    </ul>
  );
}
