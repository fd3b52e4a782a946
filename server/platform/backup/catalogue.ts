import { DEFAULT_MIGRATION_LOCK_TABLE, DEFAULT_MIGRATION_TABLE, sql } from 'kysely';

import type { Database } from '../database/tables';

export interface TableShape {
  name: string;
  columns: string[];
  types: string[];
  referenced: string[];
}

/** Every table that the migrations made, each after those that it refers to. */
export async function describeTables(db: Database): Promise<TableShape[]> {
  const { rows } = await sql<TableShape>`
    select relname as name,
      array_agg(attname::text order by attnum) as columns,
      array_agg(format_type(atttypid, atttypmod) order by attnum) as types,
      array(select confrelid::regclass::text from pg_constraint
        where conrelid = c.oid and contype = 'f' and confrelid <> c.oid) as referenced
    from pg_class c join pg_attribute on attrelid = c.oid
    where relnamespace = (select oid from pg_namespace where nspname = current_schema())
      and relkind = 'r' and attnum > 0 and not attisdropped and attgenerated = ''
      and relname not in (${DEFAULT_MIGRATION_TABLE}, ${DEFAULT_MIGRATION_LOCK_TABLE})
    group by c.oid order by relname`.execute(db);

  const ordered = new Set<TableShape>();
  function place(table: TableShape): void {
    rows.filter(({ name }) => table.referenced.includes(name)).forEach(place);
    ordered.add(table);
  }
  rows.forEach(place);
  return [...ordered];
}

export async function readSequences(db: Database) {
  const { rows } = await sql<{ name: string; value: number }>`
    select sequencename as name, last_value as value from pg_sequences
    where schemaname = current_schema() and last_value is not null`.execute(db);
  return rows;
}

/** The statements that drop each foreign key, plain index and trigger, and make it again. */
export async function describeFittings(db: Database, tables: string[]) {
  const { rows } = await sql<{ drop: string; make: string }>`
    select format('drop index %s', indexrelid::regclass) as drop,
      pg_get_indexdef(indexrelid) as make
    from pg_index
    where indrelid = any(${tables}::regclass[]) and not indisunique and not indisexclusion
    union all
    select format('alter table %s drop constraint %I', conrelid::regclass, conname),
      format('alter table %s add constraint %I %s', conrelid::regclass, conname,
        pg_get_constraintdef(oid))
    from pg_constraint
    where conrelid = any(${tables}::regclass[]) and contype = 'f'
    union all
    select format('drop trigger %I on %s', tgname, tgrelid::regclass), pg_get_triggerdef(oid)
    from pg_trigger
    where tgrelid = any(${tables}::regclass[]) and not tgisinternal`.execute(db);
  return rows;
}
