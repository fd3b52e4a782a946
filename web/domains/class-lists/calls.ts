import type { InputOf } from '@common/contract/api';

import { call } from '@/apis/client';

export const importClassList = (file: File, query: InputOf<'POST users/import'>['query']) =>
  call('POST users/import', { query, file });
