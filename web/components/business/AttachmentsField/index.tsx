import type { StoredFile } from '@common/contract/files';

import { Field } from '@/components/base/Field';
import { useUploads } from '@/domains/files/useUploads';
import { useMe } from '@/store/session';

import { FileDrop } from '../FileDrop';
import { FileList } from '../FileList';
import { UploadList } from '../UploadList';

interface Props {
  label: string;
  error?: string;
  value: StoredFile[];
  onChange: (files: StoredFile[]) => void;
  /** Told whether any file is on its way, so that the form can wait for it. */
  onBusyChange?: (busy: boolean) => void;
}

export function AttachmentsField({
  label,

  error,
  value,
  onChange,
  onBusyChange,
}: Props) {
  const queue = useUploads({
    purpose: 'attachment',
    room: useMe().limits.attachments - value.length,
    onUploaded: (file) => onChange([...value, file]),
    onBusyChange,
  });
  return (
    <Field label={label} error={error}>
      <div className="flex flex-col gap-2">
        <FileList
          files={value}
          onRemove={({ id }) => onChange(value.filter((file) => file.id !== id))}
        />
        <UploadList queue={queue} />
        <FileDrop purpose="attachment" multiple onFiles={queue.add} />
      </div>
    </Field>
  );
}
