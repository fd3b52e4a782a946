import { createHash } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { createInterface } from 'node:readline';
import { pipeline } from 'node:stream/promises';

import * as z from 'zod';

import { moveDurably, syncAll } from '../data-folder/move-durably';
import { filesUnder } from '../data-folder/walk';
import { unlessMissing } from '../files/store';
import { MIGRATIONS } from '../migrations/migrate';
import { OperatorError } from '../operator-error';
import { VERSION } from '../package-files';

const FORMAT = 1;
const CHECKSUMS = 'checksums.txt';

/** Written last: a folder without it is a backup that was cut short. */
export const manifestFile = (backup: string) => path.join(backup, 'manifest.json');
export const filesFolder = (backup: string) => path.join(backup, 'files');
export const tablesFolder = (backup: string) => path.join(backup, 'tables');
export const tablePart = (backup: string, table: string, part: number) =>
  path.join(tablesFolder(backup), `${table}.${part}.json.gz`);

const origin = z.object({ format: z.number(), release: z.string(), schema: z.string() });
const manifestSchema = origin.extend({
  createdAt: z.iso.datetime(),
  tables: z.array(
    z.object({
      name: z.string().regex(/^\w+$/),
      columns: z.array(z.string()),
      rows: z.int(),
      parts: z.int(),
    }),
  ),
  sequences: z.array(z.object({ name: z.string(), value: z.int() })),
  sha256: z.string(),
});

export type Manifest = z.infer<typeof manifestSchema>;
export type Contents = Pick<Manifest, 'schema' | 'tables' | 'sequences'>;

async function sha256(file: string, prefix = ''): Promise<string> {
  const hash = createHash('sha256').update(prefix);
  await pipeline(createReadStream(file), hash);
  return hash.digest('hex');
}

/** Covers the manifest's own fields and, through the checksums, every other file. */
const sealOf = (backup: string, manifest: object) =>
  sha256(path.join(backup, CHECKSUMS), JSON.stringify({ ...manifest, sha256: undefined }));

async function* checksumLines(backup: string) {
  for (const folder of [tablesFolder(backup), filesFolder(backup)]) {
    for await (const file of filesUnder(folder)) {
      const name = path.relative(backup, file).split(path.sep).join('/');
      yield `${await sha256(file)} ${encodeURI(name)}\n`;
    }
  }
}

export async function sealBackup(backup: string, contents: Contents): Promise<void> {
  await writeFile(path.join(backup, CHECKSUMS), checksumLines(backup));
  const fields = { format: FORMAT, release: VERSION, createdAt: new Date(), ...contents };
  const unfinished = `${manifestFile(backup)}.new`;
  await writeFile(unfinished, JSON.stringify({ ...fields, sha256: await sealOf(backup, fields) }));
  await syncAll(backup);
  await moveDurably(unfinished, manifestFile(backup));
}

/** Reads every byte of the backup, and gives its manifest only if all is as it was written. */
export async function verifyBackup(backup: string): Promise<Manifest> {
  const damaged = (part: string) =>
    new OperatorError(`The backup is damaged: ${part} is missing or changed.`);
  const written: unknown = await readFile(manifestFile(backup), 'utf8')
    .then(JSON.parse)
    .catch((error: NodeJS.ErrnoException) => {
      if (error instanceof SyntaxError) throw damaged('manifest.json');
      if (error.code !== 'ENOTDIR') unlessMissing(error);
      throw new OperatorError(`${backup} is not a finished backup: it has no manifest.json.`);
    });

  const made = origin.safeParse(written).data;
  if (made && (made.format > FORMAT || !MIGRATIONS[made.schema])) {
    throw new OperatorError(`This backup needs release ${made.release} or a later one.`);
  }
  const manifest = manifestSchema.safeParse(written).data;
  const seal = await sealOf(backup, written as object).catch(unlessMissing);
  if (!manifest || manifest.sha256 !== seal) throw damaged(`manifest.json or ${CHECKSUMS}`);

  for await (const line of createInterface(createReadStream(path.join(backup, CHECKSUMS)))) {
    const [expected, name = ''] = line.split(' ').map(decodeURI);
    const actual = await sha256(path.join(backup, name)).catch(unlessMissing);
    if (actual !== expected) throw damaged(name);
  }
  return manifest;
}
