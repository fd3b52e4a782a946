import { LANGUAGES } from '@common/rules/language';

import { LIST_PARAMS, param } from '@/router/url-state';

/** What the library and the resource bank both keep in the address. */
export const ENTRY_PARAMS = {
  ...LIST_PARAMS,
  grade: param.number(),
  subjectId: param.number(),
  language: param.oneOf(LANGUAGES),
  publisher: param.text(),
};
