import { DEFAULT_TIME_ZONE } from '@common/rules/school-year';

import { useSession } from '@/store/session';
import { createFormat, type Format } from '@/utils/format';

// Making an Intl formatter costs far more than using one, and every row of a list asks.
const formats = new Map<string, Format>();

/** Dates in the school's time zone, and numbers, in the user's language. */
export function useFormat(): Format {
  return useSession(({ language, user }) => {
    const timeZone = user?.timeZone ?? DEFAULT_TIME_ZONE;
    const key = `${language} ${timeZone}`;
    const format = formats.get(key) ?? createFormat(language, timeZone);
    formats.set(key, format);
    return format;
  });
}
