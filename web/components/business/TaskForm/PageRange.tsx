import type { Book } from '@common/contract/books';
import { labelOfPage, pageOfLabel } from '@common/rules/printed-pages';
import { ChevronLeft, ChevronRight } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { TextField } from '@/components/base/TextField';
import { bookPages } from '@/domains/reading/pages';
import { useIsPhone } from '@/hooks/useMedia';

import { PageThumbnail } from '../PageThumbnail';
import type { BookPages } from './suggestions';
import type { TaskFormState } from './useTaskForm';

type End = 'pageFrom' | 'pageTo';

interface Props {
  form: TaskFormState;
  book: Book;
  onChange: (pages: Partial<BookPages>) => void;
}

/** The teacher types and sees printed numbers; the form holds file pages. */
export function PageRange({ form, book, onChange }: Props) {
  const { t } = useTranslation('tasks');
  const { pageFrom, pageTo } = form.values;
  const [typed, setTyped] = useState<Partial<Record<End, string>>>({});
  const [wantedFirst, setFirst] = useState((pageFrom || 1) - 1);
  const shown = useIsPhone() ? 4 : 6;
  const lastFirst = Math.max(1, book.pageCount - shown + 1);
  const first = Math.max(1, Math.min(wantedFirst, lastFirst));

  function type(end: End, text: string) {
    const page = text.trim() ? (pageOfLabel(book.pageLabels, text, pageFrom || 1) ?? NaN) : null;
    setTyped({ ...typed, [end]: text });
    // One page stays one page until its end is typed.
    const movesWhole =
      end === 'pageFrom' && page && !typed.pageTo && (!pageFrom || pageFrom === pageTo);
    onChange(movesWhole ? { pageFrom: page, pageTo: page } : { [end]: page });
    if (page && (page < first || page >= first + shown || end === 'pageFrom')) {
      setFirst(end === 'pageFrom' ? page - 1 : page - shown + 1);
    }
  }

  /** One press picks a page, and a second stretches the range to another. */
  function press(page: number) {
    const other = pageFrom && pageFrom === pageTo ? pageFrom : page;
    setTyped({});
    onChange({ pageFrom: Math.min(other, page), pageTo: Math.max(other, page) });
  }

  function fieldOf(end: End) {
    const { value, ...field } = form.field(end);
    return (
      <TextField
        {...field}
        label={t(`form.${end}`)}
        isRequired
        autoComplete="off"
        className="max-w-40 flex-1 basis-28"
        value={typed[end] ?? (value ? labelOfPage(book.pageLabels, value) : '')}
        onChange={(text) => type(end, text)}
      />
    );
  }

  return (
    <div className="flex flex-wrap items-start gap-x-4 gap-y-3">
      {fieldOf('pageFrom')}
      {fieldOf('pageTo')}
      <div className="ms-auto flex justify-between gap-1 max-sm:order-1 max-sm:-mt-2 max-sm:w-full sm:mt-6.5">
        <IconButton
          variant="outline"
          icon={ChevronLeft}
          label={t('form.earlierPages')}
          isDisabled={first === 1}
          onPress={() => setFirst(first - shown)}
        />
        <IconButton
          variant="outline"
          icon={ChevronRight}
          label={t('form.laterPages')}
          isDisabled={first === lastFirst}
          onPress={() => setFirst(first + shown)}
        />
      </div>
      <div
        role="group"
        aria-label={t('form.pages')}
        className="grid w-full grid-cols-4 gap-2 sm:grid-cols-6"
      >
        {bookPages(book, first, first + shown - 1).map((page) => (
          <PageThumbnail
            key={page.key}
            page={page}
            selected={
              pageFrom !== null && page.number >= pageFrom && page.number <= (pageTo ?? pageFrom)
            }
            onPress={() => press(page.number)}
          />
        ))}
      </div>
    </div>
  );
}
