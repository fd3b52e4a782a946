import { ImagePlus } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Field } from '@/components/base/Field';
import { acceptedFor } from '@/domains/files/checks';
import { useUploads } from '@/domains/files/useUploads';
import type { FieldBinding } from '@/hooks/useForm';

import { BookCover, type Covered } from '../BookCover';
import { FileButton } from '../FileButton';

interface Props extends FieldBinding<string | null> {
  entry: Omit<Covered, 'coverId'>;
  onBusyChange: (busy: boolean) => void;
}

export function CoverField({ entry, value, error, onChange, onBusyChange }: Props) {
  const { t } = useTranslation('library');
  const queue = useUploads({
    purpose: 'cover',
    onUploaded: ({ id }) => onChange(id),
    onBusyChange,
  });
  const [upload] = queue.uploads;
  return (
    <Field
      label={t('fields.cover')}
      error={upload?.error?.message ?? error}
      className="shrink-0 sm:w-44"
    >
      <div className="flex items-end gap-4 sm:flex-col sm:items-stretch">
        <BookCover book={{ ...entry, coverId: value }} className="w-20 sm:w-full" />
        <div className="flex min-w-0 flex-col gap-1">
          <FileButton
            accept={acceptedFor('cover')}
            size="sm"
            fullWidth
            icon={ImagePlus}
            isPending={upload && !upload.error}
            onFiles={(files) => (upload ? queue.retry(upload, files[0]) : queue.add(files))}
          >
            {t('cover.change')}
          </FileButton>
          {value && (
            <Button variant="ghost" size="sm" fullWidth onPress={() => onChange(null)}>
              {t('cover.remove')}
            </Button>
          )}
        </div>
      </div>
    </Field>
  );
}
