import { useTranslation } from 'react-i18next';

import { NumberField } from '@/components/base/NumberField';
import { getBook } from '@/domains/books/calls';
import { useAction } from '@/hooks/useAction';

import { BookPicker } from '../BookPicker';
import { PageRange } from './PageRange';
import { type BookPages, withBookPages } from './suggestions';
import type { TaskFormState } from './useTaskForm';

export function BookFields({ form }: { form: TaskFormState }) {
  const { t } = useTranslation('tasks');
  const { book } = form.values;
  const change = (pages: Partial<BookPages>) =>
    form.setValues((old) => withBookPages(t, old, pages));

  const choose = useAction(getBook, {
    onDone(book) {
      const page = book.format === 'pdf' ? (book.lastRead?.page ?? null) : null;
      change({ book, pageFrom: page, pageTo: page });
    },
  });

  return (
    <>
      <BookPicker
        label={t('form.book')}
        isRequired
        isDisabled={choose.pending}
        value={book}
        error={form.errors.bookId}
        onChange={({ id }) => id !== book?.id && choose.run(id)}
      />
      {book?.format === 'pdf' && (
        <PageRange key={book.id} form={form} book={book} onChange={change} />
      )}
      {book?.format === 'interactive' && (
        <div className="grid max-w-80 grid-cols-2 gap-4">
          {(['pageFrom', 'pageTo'] as const).map((end) => (
            <NumberField
              key={end}
              {...form.field(end)}
              label={t(`form.${end}`)}
              onChange={(page) => change({ [end]: page })}
            />
          ))}
        </div>
      )}
    </>
  );
}
