import { DateFormatter } from '@internationalized/date';

export const DEFAULT_TIME_ZONE = 'Asia/Almaty';

/** Days are ISO dates, which compare as text. */
export interface Quarter {
  number: number;
  startsOn: string;
  endsOn: string;
}

export function dayIn(timeZone: string, instant: string | number | Date = Date.now()): string {
  const digits = { year: 'numeric', month: '2-digit', day: '2-digit' } as const;
  const written = new DateFormatter('en-US', { timeZone, ...digits }).format(new Date(instant));
  const [month, day, year = ''] = written.split('/');
  return `${year.padStart(4, '0')}-${month}-${day}`;
}

/** A school year is named by the year of its 1 September, and includes the summer after it. */
export function schoolYearOf(day: string): number {
  const year = Number(day.slice(0, 4));
  return day >= `${year}-09-01` ? year : year - 1;
}

export function defaultQuarters(schoolYear: number): Quarter[] {
  const spring = schoolYear + 1;
  return [
    { number: 1, startsOn: `${schoolYear}-09-01`, endsOn: `${schoolYear}-10-25` },
    { number: 2, startsOn: `${schoolYear}-11-02`, endsOn: `${schoolYear}-12-27` },
    { number: 3, startsOn: `${spring}-01-11`, endsOn: `${spring}-03-21` },
    { number: 4, startsOn: `${spring}-03-29`, endsOn: `${spring}-05-25` },
  ];
}

/** The quarter of a day, among its school year's: in the holidays the next, in summer the last. */
export function quarterOf(day: string, quarters: Quarter[]): number {
  return Math.min(4, ...quarters.filter(({ endsOn }) => day <= endsOn).map(({ number }) => number));
}
