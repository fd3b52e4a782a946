import './style.css';

import { DateField } from '@heroui/react/date-field';
import { DatePicker } from '@heroui/react/date-picker';
import {
  type DateValue,
  parseAbsolute,
  parseDate,
  Time,
  toCalendarDateTime,
  today,
} from '@internationalized/date';
import clsx from 'clsx';
import { CalendarDays } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useFormat } from '@/hooks/useFormat';

import { FieldLabel } from '../Field/parts';
import { FIELD_LAYOUT, type FieldProps } from '../Field/props';
import { useFieldNote } from '../Field/useFieldNote';
import { Month } from './Month';

export interface DateFieldProps extends FieldProps<string | null> {
  /** The value is an instant, on the school's clock. Otherwise it is a day. */
  withTime?: boolean;
}

const PARTS = ['day', 'month', 'year', 'hour', 'minute'] as const;
const END_OF_DAY = new Time(23, 59);

export function Picker({
  label,
  hideLabel,
  hint,
  error,
  className,
  value,
  onChange,
  withTime,
  ...field
}: DateFieldProps) {
  const { t } = useTranslation();
  const { timeZone } = useFormat();
  const { note, described } = useFieldNote({ hint, error });
  // A half-typed year would not survive the way to an instant and back.
  const [typed, setTyped] = useState<DateValue | null>(null);

  const partName = (type: string) => {
    const part = PARTS.find((name) => name === type);
    return part && t(`calendar.part.${part}`);
  };
  const write = (date: DateValue | null) =>
    date && (withTime ? date.toDate(timeZone).toISOString() : date.toString());
  const read = (text: string) =>
    withTime ? toCalendarDateTime(parseAbsolute(text, timeZone)) : parseDate(text);
  const given = value ? read(value) : null;
  if (write(typed) !== value && write(typed) !== write(given)) setTyped(given);

  return (
    <DatePicker
      {...field}
      {...described}
      className={clsx(FIELD_LAYOUT, className)}
      granularity={withTime ? 'minute' : 'day'}
      hourCycle={24}
      shouldForceLeadingZeros
      placeholderValue={
        withTime ? toCalendarDateTime(today(timeZone), END_OF_DAY) : today(timeZone)
      }
      value={typed}
      onChange={(date) => {
        setTyped(date);
        onChange(write(date));
      }}
    >
      <FieldLabel label={label} hideLabel={hideLabel} isRequired={field.isRequired} />
      <DateField.Group>
        <DateField.Input>
          {(segment) => (
            <DateField.Segment
              segment={segment}
              render={(part) => <span {...part} aria-label={partName(segment.type)} />}
            >
              {segment.isPlaceholder &&
              (segment.type === 'day' || segment.type === 'month' || segment.type === 'year')
                ? t(`calendar.blank.${segment.type}`)
                : segment.text}
            </DateField.Segment>
          )}
        </DateField.Input>
        <DatePicker.Trigger
          aria-label={t('calendar.open')}
          className="w-control shrink-0 justify-center self-stretch text-muted -outline-offset-2"
        >
          <CalendarDays size={16} />
        </DatePicker.Trigger>
      </DateField.Group>
      {note}
      <DatePicker.Popover placement="bottom start">
        <Month />
      </DatePicker.Popover>
    </DatePicker>
  );
}
