import { formatNumber, type Language, type Phrase } from '@common/rules/language';
import { dayIn } from '@common/rules/school-year';

import { calendarLocale, kazakhMonth } from './calendar-names';

const NEAR_DAYS: Record<number, Phrase> = {
  [-1]: { ru: 'вчера', kk: 'кеше', en: 'yesterday' },
  0: { ru: 'сегодня', kk: 'бүгін', en: 'today' },
  1: { ru: 'завтра', kk: 'ертең', en: 'tomorrow' },
};
const CYRILLIC_SIZES = ['Б', 'КБ', 'МБ', 'ГБ'];
const LATIN_SIZES = ['B', 'KB', 'MB', 'GB'];
const DAY_MS = 24 * 60 * 60 * 1000;
const UNBROKEN_SPACE = '\u00a0';

/** An instant, or a calendar day such as `2027-01-15`, which no time zone shifts. */
type Moment = string | number | Date;

export function createFormat(language: Language, timeZone: string) {
  const clock = new Intl.DateTimeFormat('en-GB', { timeZone, timeStyle: 'short' });
  const dayAndMonth = new Intl.DateTimeFormat(calendarLocale(language), {
    timeZone: 'UTC',
    day: 'numeric',
    month: 'long',
  });

  const dayOf = (moment: Moment) =>
    typeof moment === 'string' && !moment.includes('T') ? moment : dayIn(timeZone, moment);
  const time = (moment: Moment) => clock.format(new Date(moment));
  const number = (value: number, options?: Intl.NumberFormatOptions) =>
    formatNumber(value, language, { maximumFractionDigits: 2, ...options });

  function date(moment: Moment): string {
    const day = new Date(dayOf(moment));
    const year = String(day.getUTCFullYear());
    const isThisYear = dayIn(timeZone).startsWith(year);
    if (language !== 'kk') return dayAndMonth.format(day) + (isThisYear ? '' : ` ${year}`);
    const inYear = `${day.getUTCDate()} ${kazakhMonth(day.getUTCMonth() + 1)}`;
    return isThisYear ? inYear : `${year} ж. ${inYear}`;
  }

  return {
    timeZone,
    date,
    time,
    number,
    dateTime: (moment: Moment) => `${date(moment)}, ${time(moment)}`,
    shortDate: (moment: Moment) => dayOf(moment).split('-').slice(1).reverse().join('.'),
    relative(moment: Moment) {
      const daysAhead = (Date.parse(dayOf(moment)) - Date.parse(dayIn(timeZone))) / DAY_MS;
      return `${NEAR_DAYS[daysAhead]?.[language] ?? date(moment)}, ${time(moment)}`;
    },
    percent: (percent: number) => `${number(percent)}%`,
    /** A share from 0 to 1, in whole per cent. */
    share: (share: number) => `${Math.round(share * 100)}%`,
    money: (tenge: number) => `${number(tenge, { minimumFractionDigits: 2 })}${UNBROKEN_SPACE}₸`,
    size(bytes: number) {
      const units = language === 'en' ? LATIN_SIZES : CYRILLIC_SIZES;
      const step = Math.min(Math.floor(Math.log2(Math.max(bytes, 1)) / 10), units.length - 1);
      const amount = number(bytes / 1024 ** step, { maximumFractionDigits: 1 });
      return `${amount}${UNBROKEN_SPACE}${units[step]}`;
    },
  };
}

export type Format = ReturnType<typeof createFormat>;
