import type { PageMarks } from '@common/contract/page-marks';
import { pageImageUrl } from '@common/rules/files';
import clsx from 'clsx';
import { useTranslation } from 'react-i18next';

import { FileImage } from '@/components/business/FileImage';
import { imageWidthAt } from '@/domains/reading/page-widths';
import type { ReaderPage } from '@/domains/reading/pages';

import { PAGE_WIDTH, turnedLook, TYPED_TEXT_SIZE } from '../Reader/layout';
import { MarkLayer } from '../Reader/PageSheet/MarkLayer';

const USUAL_WIDTH = 160;
const FRAME_SHAPE = 5 / 7;

interface Props {
  page: ReaderPage;
  layers?: PageMarks[];
  selected?: boolean;
  onPress?: () => void;
}

/** A small page with its printed number beneath. It takes the width of its cell. */
export function PageThumbnail({ page, layers = [], selected, onPress }: Props) {
  const { t } = useTranslation('reader');
  const label = page.label ?? String(page.number);
  const shape = page.width / page.height;
  const widthPercent = 100 * Math.min(1, shape / FRAME_SHAPE);
  const marks = layers.flat().filter((mark) => mark.page === page.key);
  const content = (
    <>
      <span
        className={clsx(
          '@container grid place-items-center overflow-hidden rounded-md border bg-surface group-hover:border-accent',
          selected && 'border-accent ring-2 ring-accent',
        )}
        style={{ aspectRatio: FRAME_SHAPE }}
      >
        <span
          className="relative"
          style={{
            width: `${widthPercent}%`,
            aspectRatio: shape,
            fontSize: `${(widthPercent * TYPED_TEXT_SIZE) / PAGE_WIDTH}cqw`,
          }}
        >
          <FileImage
            alt={t('page', { label })}
            loading="lazy"
            draggable={false}
            src={pageImageUrl(page.fileId, page.number, imageWidthAt(USUAL_WIDTH))}
            className="absolute inset-0 size-full text-transparent"
            style={turnedLook(page)}
          />
          <MarkLayer marks={marks} aspect={1 / shape} />
        </span>
      </span>
      <span
        aria-hidden
        className={clsx(
          'mt-1 block truncate text-center text-xs',
          selected ? 'font-semibold text-link' : 'text-muted',
        )}
      >
        {label}
      </span>
    </>
  );

  if (!onPress) return <div className="w-full">{content}</div>;
  return (
    <button
      type="button"
      aria-pressed={selected}
      className="group w-full rounded-md"
      onClick={onPress}
    >
      {content}
    </button>
  );
}
