import type { Language } from '@common/rules/language';

// Chromium claims to know Kazakh dates and then writes "M09 1".
const KAZAKH_MONTHS =
  'қаңтар ақпан наурыз сәуір мамыр маусым шілде тамыз қыркүйек қазан қараша желтоқсан'.split(' ');

export const kazakhMonth = (month: number) => KAZAKH_MONTHS[month - 1] ?? '';

/** Both put the day before the month and count 24 hours, as Kazakhstan does. */
export const calendarLocale = (language: Language) => (language === 'en' ? 'en-GB' : 'ru-KZ');
