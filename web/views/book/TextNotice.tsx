import type { Book } from '@common/contract/books';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Notice } from '@/components/base/Notice';
import { getBook } from '@/domains/books/calls';
import { useFetch } from '@/hooks/useFetch';

/** Says why a PDF cannot be searched, and follows its indexing until that ends. */
export function TextNotice({ book }: { book: Book }) {
  const { t } = useTranslation('library');
  const [state, setState] = useState(book.textState);
  const { data } = useFetch(
    getBook,
    [book.id],
    state === 'pending' ? { pollMs: 2000 } : { enabled: false },
  );
  if (data && data.textState !== state) setState(data.textState);
  return state !== 'searchable' && <Notice tone="info">{t(`book.text.${state}`)}</Notice>;
}
