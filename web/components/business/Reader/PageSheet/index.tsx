import type { PageMarks } from '@common/contract/page-marks';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import type { ReaderPage } from '@/domains/reading/pages';

import { type Layout, PAGE_WIDTH, TYPED_TEXT_SIZE } from '../layout';
import type { Marking } from '../useMarking';
import { FoundWords } from './FoundWords';
import { MarkLayer } from './MarkLayer';
import styles from './style.module.scss';
import { EraserSurface, PenSurface, TextSurface } from './ToolSurfaces';

interface Props {
  page: ReaderPage;
  index: number;
  label: string;
  layout: Layout;
  scale: number;
  layers: PageMarks[];
  marking: Marking;
  foundWords?: string;
  isSought: boolean;
  children: ReactNode;
}

/** All that lies on one page: marks, found words, and the tool in hand. */
export function PageSheet({ page, scale, marking, foundWords, ...sheet }: Props) {
  const { t } = useTranslation('reader');
  const { left = 0, top = 0, height = 0 } = sheet.layout.boxes[sheet.index] ?? {};
  const onPage = (marks: PageMarks) => marks.filter((mark) => mark.page === page.key);
  const shared = { pageKey: page.key, aspect: height / PAGE_WIDTH, marking };
  const { tool } = marking;

  return (
    <div
      role="group"
      aria-label={t('page', { label: sheet.label })}
      data-no-interaction
      className={styles.sheet}
      style={{
        left: left * scale,
        top: top * scale,
        width: PAGE_WIDTH * scale,
        height: height * scale,
        fontSize: TYPED_TEXT_SIZE * scale,
      }}
    >
      {sheet.children}
      {foundWords && !page.isPhoto && (
        <FoundWords page={page} words={foundWords} isSought={sheet.isSought} />
      )}
      <MarkLayer marks={onPage(sheet.layers.flat())} {...shared} />
      {tool === 'text' && <TextSurface {...shared} />}
      <MarkLayer marks={onPage(marking.marks)} isOwn {...shared} />
      {(tool === 'pen' || tool === 'marker') && <PenSurface kind={tool} {...shared} />}
      {tool === 'eraser' && <EraserSurface {...shared} />}
    </div>
  );
}
