import { titleOfFileName } from '@common/rules/files';
import type * as z from 'zod';

import type { Upload } from '../files/useUploads';
import type { EntryValues } from './form-values';
import { useEntryForm } from './useEntryForm';

interface Options<Values, Checked> {
  initial: Values;
  schema: z.ZodType<Checked>;
  toInput?: (values: Values) => unknown;
  save: (fields: Checked & { fileId: string }) => Promise<void>;
}

/** The form of a new book or resource. It can be submitted while its file is still on its way. */
export function useUploadForm<Values extends EntryValues, Checked>(
  upload: Upload,
  { save, ...options }: Options<Values, Checked>,
) {
  return useEntryForm<Values, Checked>({
    ...options,
    proposedTitle: upload.uploaded?.title ?? titleOfFileName(upload.file.name),
    // The screen warns once for all of its files.
    warnOnLeave: false,
    async onSubmit(fields) {
      const file = await upload.outcome;
      if (file) await save({ ...fields, fileId: file.id });
    },
  });
}
