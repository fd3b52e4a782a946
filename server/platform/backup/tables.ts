import { readFile, writeFile } from 'node:fs/promises';
import { promisify } from 'node:util';
import zlib from 'node:zlib';

import { sql } from 'kysely';

import type { Database } from '../database/tables';
import { schemaVersion } from '../migrations/migrate';
import { describeFittings, describeTables, readSequences, type TableShape } from './catalogue';
import { type Contents, tablePart } from './format';

const gzip = promisify(zlib.gzip);
const gunzip = promisify(zlib.gunzip);

const ROWS_AT_ONCE = 250;
const PART_CHARACTERS = 2_000_000;

type SavedTable = Contents['tables'][number];

/** Values travel as PostgreSQL's own text, which is exact for every type and in every version. */
async function saveTable(db: Database, backup: string, { name, columns }: TableShape) {
  const texts = sql.join(columns.map((column) => sql`${sql.id(column)}::text`));
  await sql`declare saving no scroll cursor for
    select to_json(array[${texts}])::text as line from ${sql.table(name)}`.execute(db);

  const saved = { name, columns, rows: 0, parts: 0 };
  let lines: string[] = [];
  let characters = 0;
  for (let more = true; more;) {
    const { rows } = await sql<{ line: string }>`fetch ${sql.lit(ROWS_AT_ONCE)} saving`.execute(db);
    more = rows.length === ROWS_AT_ONCE;
    saved.rows += rows.length;
    for (const { line } of rows) {
      lines.push(line);
      characters += line.length;
    }
    if (characters > (more ? PART_CHARACTERS : 0)) {
      const packed = await gzip(`[${lines.join(',\n')}]`, { level: zlib.constants.Z_BEST_SPEED });
      await writeFile(tablePart(backup, name, ++saved.parts), packed);
      [lines, characters] = [[], 0];
    }
  }
  await sql`close saving`.execute(db);
  return saved;
}

export async function saveTables(snapshot: Database, backup: string): Promise<Contents> {
  const tables = [];
  for (const table of await describeTables(snapshot)) {
    tables.push(await saveTable(snapshot, backup, table));
  }
  const schema = (await schemaVersion(snapshot)) ?? '';
  return { schema, tables, sequences: await readSequences(snapshot) };
}

async function loadTable(db: Database, backup: string, saved: SavedTable, shape?: TableShape) {
  const values = saved.columns.map((column, place) => {
    const type = shape?.types[shape.columns.indexOf(column)];
    if (!type) throw new Error(`The backup's schema has no ${saved.name}.${column}`);
    return sql`(line ->> ${sql.lit(place)})::${sql.raw(type)}`;
  });
  const columns = sql.join(saved.columns.map((column) => sql.id(column)));
  for (let part = 1; part <= saved.parts; part += 1) {
    const lines = String(await gunzip(await readFile(tablePart(backup, saved.name, part))));
    await sql`insert into ${sql.table(saved.name)} (${columns}) overriding system value
      select ${sql.join(values)} from jsonb_array_elements(${lines}) as line`.execute(db);
  }
}

export async function loadTables(db: Database, backup: string, { tables, sequences }: Contents) {
  await sql`set local statement_timeout = 0`.execute(db);
  // Migrations add rows of their own, such as the subjects.
  await sql`truncate ${sql.join(tables.map(({ name }) => sql.table(name)))} cascade`.execute(db);
  // Keys and indexes are several times quicker to build once. What triggers wrote is in the backup.
  const rebuilt = await describeFittings(
    db,
    tables.map(({ name }) => name),
  );
  for (const { drop } of rebuilt) await sql.raw(drop).execute(db);
  const shapes = await describeTables(db);
  for (const saved of tables) {
    await loadTable(
      db,
      backup,
      saved,
      shapes.find(({ name }) => name === saved.name),
    );
  }
  for (const { make } of rebuilt) await sql.raw(make).execute(db);
  for (const { name, value } of sequences) await sql`select setval(${name}, ${value})`.execute(db);
  await sql`analyze`.execute(db);
}
