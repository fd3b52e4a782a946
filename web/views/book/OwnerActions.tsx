import { type Book, bookFields } from '@common/contract/books';
import { Archive, ArchiveRestore, Pencil } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { FormDialog } from '@/components/base/FormDialog';
import { BookFields } from '@/components/business/BookFields';
import { changeBook } from '@/domains/books/calls';
import { bookValues } from '@/domains/books/form-values';
import { useEntryForm } from '@/domains/books/useEntryForm';
import { useAction } from '@/hooks/useAction';
import { confirm } from '@/store/confirm';
import { toast } from '@/store/toasts';

interface Props {
  book: Book;
  onChange: (book: Book) => void;
}

function EditDialog({ book, onChange, onClose }: Props & { onClose: () => void }) {
  const { t } = useTranslation(['library', 'common']);
  const form = useEntryForm({
    initial: bookValues(book),
    schema: bookFields,
    async onSubmit(fields) {
      onChange(await changeBook(book.id, fields));
      toast.success(t('common:saved'));
      onClose();
    },
  });
  const pageLabels = book.firstPrintedPage === null ? book.pageLabels : book.overruledLabels;
  return (
    <FormDialog form={form} title={t('book.edit')} size="xl" onClose={onClose}>
      <BookFields form={form} file={{ id: book.fileId, pageCount: book.pageCount, pageLabels }} />
    </FormDialog>
  );
}

export function OwnerActions({ book, onChange }: Props) {
  const { t } = useTranslation(['library', 'common']);
  const [isEditing, setIsEditing] = useState(false);
  const change = useAction(changeBook, { onDone: onChange });

  async function toggleArchive() {
    const question = {
      title: t('book.archiveQuestion'),
      message: t('book.archiveEffect'),
      confirmLabel: t('book.archive'),
    };
    if (book.archived || (await confirm(question)))
      await change.run(book.id, { archived: !book.archived });
  }

  return (
    <>
      <Button icon={Pencil} onPress={() => setIsEditing(true)}>
        {t('common:edit')}
      </Button>
      <Button
        icon={book.archived ? ArchiveRestore : Archive}
        isPending={change.pending}
        onPress={toggleArchive}
      >
        {t(book.archived ? 'book.restore' : 'book.archive')}
      </Button>
      {isEditing && (
        <EditDialog book={book} onChange={onChange} onClose={() => setIsEditing(false)} />
      )}
    </>
  );
}
