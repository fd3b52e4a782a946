import { ChevronLeft, ChevronRight } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '../IconButton';

interface Props {
  page: number;
  perPage: number;
  total: number;
  onChange: (page: number) => void;
}

export function Pager({ page, perPage, total, onChange }: Props) {
  const { t } = useTranslation();
  if (total === 0) return null;
  const lastPage = Math.ceil(total / perPage);
  const to = Math.min(page * perPage, total);

  function turn(next: number) {
    onChange(Math.min(next, lastPage));
    scrollTo({ top: 0 });
  }

  return (
    <div className="flex items-center justify-end gap-1 print:hidden">
      <span aria-live="polite" className="px-2 text-caption text-muted">
        {t('pager.range', { from: Math.min((page - 1) * perPage + 1, to), to, total })}
      </span>
      {(lastPage > 1 || page > 1) && (
        <>
          <IconButton
            variant="outline"
            size="sm"
            icon={ChevronLeft}
            label={t('pager.previous')}
            isDisabled={page <= 1}
            onPress={() => turn(page - 1)}
          />
          <IconButton
            variant="outline"
            size="sm"
            icon={ChevronRight}
            label={t('pager.next')}
            isDisabled={page >= lastPage}
            onPress={() => turn(page + 1)}
          />
        </>
      )}
    </div>
  );
}
