import { pageImageUrl } from '@common/rules/files';
import clsx from 'clsx';
import { useTranslation } from 'react-i18next';

import { FileImage } from '@/components/business/FileImage';
import { imageWidthAt } from '@/domains/reading/page-widths';
import type { ReaderPage } from '@/domains/reading/pages';

const USUAL_WIDTH = 160;

interface Props {
  page: ReaderPage;
  selected?: boolean;
  onPress?: () => void;
}

/** A small page with its printed number beneath. It takes the width of its cell. */
export function PageThumbnail({ page, selected, onPress }: Props) {
  const { t } = useTranslation('reader');
  const label = page.label ?? String(page.number);
  const content = (
    <>
      <FileImage
        alt={t('page', { label })}
        loading="lazy"
        draggable={false}
        src={pageImageUrl(page.fileId, page.number, imageWidthAt(USUAL_WIDTH))}
        className={clsx(
          'aspect-5/7 w-full rounded-md border bg-surface object-contain text-transparent group-hover:border-accent',
          selected && 'border-accent ring-2 ring-accent',
        )}
      />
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
