import type { FilePurpose } from '@common/rules/files';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Form } from '@/components/base/Form';
import { acceptedFor } from '@/domains/files/checks';
import { type Upload, type UploadQueue } from '@/domains/files/useUploads';
import type { FormControl } from '@/hooks/useForm';
import { isWorthRetrying } from '@/utils/retrying';

import { FileButton } from '../FileButton';
import { UploadRow } from '../UploadRow';

interface Props {
  purpose: FilePurpose;
  queue: UploadQueue;
  upload: Upload;
  form: FormControl;
  submitLabel: string;
  children: ReactNode;
}

/** A file on its way, above the form that describes it. The form outlives any failure. */
export function UploadCard({ purpose, queue, upload, form, submitLabel, children }: Props) {
  const { t } = useTranslation('files');
  const { error, uploaded, file } = upload;
  const isRefused = error && !isWorthRetrying(error);
  return (
    <section aria-label={file.name} className="framed divide-y divide-separator">
      <div className="flex flex-col gap-3 p-4 sm:px-5">
        <UploadRow queue={queue} upload={upload} />
        {error && (
          <FileButton
            accept={acceptedFor(purpose)}
            size="sm"
            onFiles={([other]) => queue.retry(upload, other)}
          >
            {t('chooseAnother')}
          </FileButton>
        )}
      </div>
      {(!isRefused || form.dirty) && (
        <Form form={form} className="p-4 sm:p-5">
          {/* What was typed while the file is awaited would not be saved. */}
          <div inert={form.submitting && !uploaded}>{children}</div>
          <div className="flex flex-wrap items-center justify-end gap-3">
            <p role="status" className="text-caption text-muted">
              {form.submitting && !uploaded && t('willSave')}
            </p>
            <Button
              type="submit"
              variant="primary"
              isDisabled={Boolean(error)}
              isPending={form.submitting}
            >
              {submitLabel}
            </Button>
          </div>
        </Form>
      )}
    </section>
  );
}
