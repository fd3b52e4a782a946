import { Calendar } from '@heroui/react/calendar';
import type { CalendarDate } from '@internationalized/date';
import { useTranslation } from 'react-i18next';

import { useFormat } from '@/hooks/useFormat';
import { useLanguage } from '@/store/session';
import { calendarLocale, kazakhMonth } from '@/utils/calendar-names';

/** Names its month and weekdays itself, since browsers have no Kazakh ones. */
export function Month() {
  const { t } = useTranslation();
  const language = useLanguage();
  const format = useFormat();
  const monthOf = (day: CalendarDate) =>
    language === 'kk'
      ? kazakhMonth(day.month)
      : day
          .toDate('UTC')
          .toLocaleString(calendarLocale(language), { month: 'long', timeZone: 'UTC' });

  return (
    <Calendar firstDayOfWeek="mon">
      {({ state: { visibleRange } }) => (
        <>
          <Calendar.Header>
            <span className="flex-1 ps-2 font-medium capitalize">
              {monthOf(visibleRange.start)} {visibleRange.start.year}
            </span>
            <Calendar.NavButton slot="previous" aria-label={t('calendar.previous')} />
            <Calendar.NavButton slot="next" aria-label={t('calendar.next')} />
          </Calendar.Header>
          <div aria-hidden className="grid grid-cols-7 pb-1 text-center text-xs text-muted">
            {t('calendar.weekdays')
              .split(' ')
              .map((weekday) => (
                <span key={weekday}>{weekday}</span>
              ))}
          </div>
          <Calendar.Grid>
            <Calendar.GridBody>
              {(date) => (
                <Calendar.Cell
                  date={date}
                  render={(cell) => <div {...cell} aria-label={format.date(date.toString())} />}
                />
              )}
            </Calendar.GridBody>
          </Calendar.Grid>
        </>
      )}
    </Calendar>
  );
}
