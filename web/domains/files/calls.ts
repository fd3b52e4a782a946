import type { FilePurpose } from '@common/rules/files';

import { call } from '@/apis/client';

interface Sending {
  name?: string;
  onProgress?: (share: number) => void;
  signal?: AbortSignal;
}

export const uploadFile = (purpose: FilePurpose, file: Blob, { name, ...sending }: Sending = {}) =>
  call('POST files', { query: { purpose }, file, fileName: name, ...sending });

export const takeBackUpload = (id: string) => call('DELETE files/{id}', { params: { id } });
