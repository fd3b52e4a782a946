import type { Book } from '@common/contract/books';
import { type Resource, resourceFields } from '@common/contract/resources';
import { useTranslation } from 'react-i18next';

import { ResourceFields } from '@/components/business/ResourceFields';
import { UploadCard } from '@/components/business/UploadCard';
import { useUploadForm } from '@/domains/books/useUploadForm';
import type { Upload, UploadQueue } from '@/domains/files/useUploads';
import { createResource } from '@/domains/resources/calls';
import { resourceInput, resourceValues } from '@/domains/resources/form-values';
import { useMe } from '@/store/session';

interface Props {
  queue: UploadQueue;
  upload: Upload;
  /** The book that the resource is for, which also says most of what describes it. */
  book?: Book;
  onAdded: (resource: Resource) => void;
}

const takenFrom = ({ id, title, grade, subject, language, publisher }: Book) => ({
  books: [{ id, name: title }],
  grade,
  subject,
  language,
  publisher,
});

export function ResourceDraft({ queue, upload, book, onAdded }: Props) {
  const { t } = useTranslation('resources');
  const me = useMe();
  const { school } = book && me.allSchools ? book : me;
  const form = useUploadForm(upload, {
    initial: resourceValues({ school, ...(book && takenFrom(book)) }),
    schema: resourceFields,
    toInput: resourceInput,
    save: async (fields) => onAdded(await createResource(fields)),
  });
  return (
    <UploadCard purpose="resource" queue={queue} upload={upload} form={form} submitLabel={t('add')}>
      <ResourceFields form={form} />
    </UploadCard>
  );
}
