import { type Book, bookFields } from '@common/contract/books';
import { titleOfFileName } from '@common/rules/files';
import { useTranslation } from 'react-i18next';

import { BookFields } from '@/components/business/BookFields';
import { UploadCard } from '@/components/business/UploadCard';
import { createBook } from '@/domains/books/calls';
import { bookValues } from '@/domains/books/form-values';
import { useUploadForm } from '@/domains/books/useUploadForm';
import type { Upload, UploadQueue } from '@/domains/files/useUploads';
import { useMe } from '@/store/session';

interface Props {
  queue: UploadQueue;
  upload: Upload;
  onAdded: (book: Book) => void;
}

const GRADE_IN_TITLE = /\b(1[0-2]|[1-9])[\s-]*(кл|сынып|kl|synyp|grade)/i;

export function BookDraft({ queue, upload, onAdded }: Props) {
  const { t } = useTranslation('library');
  const { school } = useMe();
  const grade = Number(GRADE_IN_TITLE.exec(titleOfFileName(upload.file.name))?.[1]) || null;
  const form = useUploadForm(upload, {
    initial: bookValues({ school, grade }),
    schema: bookFields,
    save: async (fields) => onAdded(await createBook(fields)),
  });
  return (
    <UploadCard
      purpose="book"
      queue={queue}
      upload={upload}
      form={form}
      submitLabel={t('upload.add')}
    >
      <BookFields form={form} file={upload.uploaded} />
    </UploadCard>
  );
}
