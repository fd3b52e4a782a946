import type { BookSummary } from '@common/contract/books';
import { BookOpen } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Dialog } from '@/components/base/Dialog';
import { Field } from '@/components/base/Field';

import { BookLine } from '../BookLine';
import { BookChoice } from './BookChoice';

interface Props {
  label: string;
  error?: string;
  isRequired?: boolean;
  isDisabled?: boolean;
  value: BookSummary | null;
  onChange: (book: BookSummary) => void;
}

export function BookPicker({ label, error, isRequired, isDisabled, value, onChange }: Props) {
  const { t } = useTranslation('library');
  const [isOpen, setIsOpen] = useState(false);

  function choose(book: BookSummary) {
    setIsOpen(false);
    onChange(book);
  }

  return (
    <>
      <Field label={label} error={error} isRequired={isRequired}>
        <div
          className={
            value
              ? 'flex items-center justify-between gap-3 rounded-lg border bg-surface p-2'
              : undefined
          }
        >
          {value && <BookLine book={value} />}
          <Button
            icon={value ? undefined : BookOpen}
            isDisabled={isDisabled}
            onPress={() => setIsOpen(true)}
          >
            {t(value ? 'picker.change' : 'picker.choose')}
          </Button>
        </div>
      </Field>
      {isOpen && (
        <Dialog title={t('picker.choose')} size="lg" onClose={() => setIsOpen(false)}>
          <BookChoice onChoose={choose} />
        </Dialog>
      )}
    </>
  );
}
