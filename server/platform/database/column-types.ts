import pg from 'pg';

const { builtins } = pg.types;
const parseAnyInstant = pg.types.getTypeParser(builtins.TIMESTAMPTZ) as (text: string) => Date;

const IN_UTC = /^(\d{4}-\d\d-\d\d) (\d\d:\d\d:\d\d)\.?(\d{0,3})\d*\+00$/;

/** Sessions are set to UTC, so an instant usually needs only respelling, and no `Date`. */
function parseInstant(text: string): string {
  const [, day, time, fraction = ''] = IN_UTC.exec(text) ?? [];
  return day ? `${day}T${time}.${fraction.padEnd(3, '0')}Z` : parseAnyInstant(text).toISOString();
}

export const columnTypes = new pg.TypeOverrides();
columnTypes.setTypeParser(builtins.TIMESTAMPTZ, parseInstant);
columnTypes.setTypeParser(builtins.DATE, (text) => text);
columnTypes.setTypeParser(builtins.INT8, Number);
columnTypes.setTypeParser(builtins.NUMERIC, Number);
