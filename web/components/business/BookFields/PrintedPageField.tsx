import { pageImageUrl } from '@common/rules/files';
import { labelOfPage, printedLabels } from '@common/rules/printed-pages';
import { useTranslation } from 'react-i18next';

import { NumberField } from '@/components/base/NumberField';
import type { FieldBinding } from '@/hooks/useForm';

import { FileImage } from '../FileImage';

// Far enough in to be past the pages that bear no number.
const SAMPLE_PAGE = 12;

export interface PagedFile {
  id: string;
  pageCount: number;
  /** As the file declares them. */
  pageLabels: string[] | null;
}

/** Shows a real page beside the number it would get, so that a shift is seen before saving. */
export function PrintedPageField({
  file,
  ...field
}: FieldBinding<number | null> & { file: PagedFile }) {
  const { t } = useTranslation('library');
  const page = Math.min(SAMPLE_PAGE, Math.ceil(file.pageCount * 0.75));
  const first = Number.isInteger(field.value) ? field.value : null;
  const label = labelOfPage(printedLabels(page, file.pageLabels, first), page);
  return (
    <div className="flex flex-wrap items-start gap-4 rounded-lg bg-surface-secondary p-3">
      <NumberField
        {...field}
        label={t('fields.firstPrintedPage')}
        hint={`${t('fields.pagesInFile', { count: file.pageCount })} ${t('fields.firstPrintedPageHint')}`}
        className="min-w-48 flex-1"
      />
      <figure className="mx-auto w-44 text-center">
        <a
          href={pageImageUrl(file.id, page, 1200)}
          target="_blank"
          rel="noreferrer"
          className="block cursor-zoom-in"
        >
          <FileImage
            src={pageImageUrl(file.id, page, 400)}
            alt={t('fields.samplePage', { page })}
            className="aspect-[5/7] w-full rounded-sm border bg-white object-contain"
          />
        </a>
        <figcaption aria-live="polite" className="mt-1 text-caption text-muted">
          <b className="text-foreground">{t('page', { label })}</b>
        </figcaption>
      </figure>
    </div>
  );
}
