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
    <div className="stack rounded-lg bg-surface-secondary p-3">
      <NumberField
        {...field}
        label={t('fields.firstPrintedPage')}
        hint={`${t('fields.pagesInFile', { count: file.pageCount })} ${t('fields.firstPrintedPageHint')}`}
      />
      <figure className="max-w-lg">
        <figcaption aria-live="polite" className="mb-1 text-caption font-medium">
          {t('fields.sampleCaption', { page, label })}
        </figcaption>
        <a
          href={pageImageUrl(file.id, page, 800)}
          target="_blank"
          rel="noreferrer"
          aria-label={t('fields.samplePage', { page })}
          className="flex cursor-zoom-in flex-col divide-y divide-dashed overflow-clip rounded-sm border"
        >
          {['top', 'bottom'].map((edge) => (
            <FileImage
              key={edge}
              src={pageImageUrl(file.id, page, 800)}
              alt=""
              style={{ objectPosition: edge }}
              className="aspect-[11/2] w-full bg-white object-cover"
            />
          ))}
        </a>
      </figure>
    </div>
  );
}
