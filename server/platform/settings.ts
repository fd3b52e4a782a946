import { availableParallelism } from 'node:os';
import path from 'node:path';

import type { Phrase } from '@common/rules/language';
import { DEFAULT_LIMITS, LIMIT_NAMES, type Limits } from '@common/rules/limits';
import * as z from 'zod';

import { originsOf } from './addresses';
import { OperatorError } from './operator-error';

// All processes together stay inside the 100 connections that PostgreSQL allows by default.
const CONNECTIONS = { perProcess: 10, inAll: 80 };

const text = z.string();
const count = z.coerce.number().int().min(1).describe('a whole number above 0');
const port = count.max(65_535).describe('a number from 1 to 65535');
const host = z.union([z.hostname(), z.ipv6()]).describe('an address, like 127.0.0.1 or 0.0.0.0');
const email = z.email().describe('an e-mail address');
const yesOrNo = z.stringbool().describe('true or false');
const logLevel = z
  .enum(['silent', 'error', 'warn', 'info'])
  .describe('silent, error, warn or info');
const smtpUrl = z
  .url({ protocol: /^smtps?$/, hostname: /./ })
  .describe('like smtps://user:password@host:465');
const databaseUrl = text
  .regex(/^postgres(ql)?:\/\//)
  .describe('like postgres://user:password@host/database');
const origin = z
  .url({ protocol: /^https?$/, abort: true })
  .refine((url) => new URL(url).pathname === '/')
  .transform((url) => new URL(url).origin)
  .describe('an address with no path, like https://library.school.kz');
const processes = z
  .union([count, z.literal('auto').transform(() => availableParallelism())])
  .describe('auto or a whole number above 0');

const limitVariable = (name: string) => `LIMIT_${name.replace(/[A-Z]/g, '_$&').toUpperCase()}`;

function ensure(holds: boolean, problem: string): void {
  if (!holds) throw new OperatorError(problem);
}

export const WITHOUT_SERVER = { DATABASE_URL: '', PROCESSES: '' };

/** An account that the sign-in page offers to anyone. No variable can add one. */
interface SampleAccount {
  login: string;
  password: string;
  caption: Phrase;
}

export function readSettings(env: Record<string, string | undefined>) {
  /** The value is not repeated in the message, since some hold a password. */
  function read<Value>(name: string, schema: z.ZodType<Value>): Value | undefined {
    const given = env[name]?.trim();
    if (!given) return undefined;
    const { success, data } = schema.safeParse(given);
    ensure(success, `${name} must be ${schema.description}.`);
    return data;
  }

  const address = { host: read('HOST', host) ?? '127.0.0.1', port: read('PORT', port) ?? 3000 };
  const limits: Limits = { ...DEFAULT_LIMITS };
  for (const name of LIMIT_NAMES) limits[name] = read(limitVariable(name), count) ?? limits[name];

  const settings = {
    ...address,
    booksPort: read('BOOKS_PORT', port) ?? address.port + 1,
    dataDir: path.resolve(read('DATA_DIR', text) ?? 'data'),
    databaseUrl: read('DATABASE_URL', databaseUrl),
    processes: read('PROCESSES', processes) ?? 1,
    publicUrl: read('PUBLIC_URL', origin) ?? originsOf(address.host, address.port)[0],
    booksUrl: read('BOOKS_URL', origin),
    smtpUrl: read('SMTP_URL', smtpUrl),
    mailFrom: read('MAIL_FROM', email),
    supportEmail: read('SUPPORT_EMAIL', email),
    trustProxy: read('TRUST_PROXY', yesOrNo) ?? false,
    logLevel: read('LOG_LEVEL', logLevel) ?? 'warn',
    limits,
  };
  ensure(settings.booksPort !== settings.port, 'BOOKS_PORT must differ from PORT.');
  ensure(settings.booksUrl !== settings.publicUrl, 'BOOKS_URL must differ from PUBLIC_URL.');
  ensure(
    settings.processes === 1 || settings.databaseUrl !== undefined,
    'PROCESSES needs DATABASE_URL: the embedded database serves one process.',
  );

  const share = Math.ceil(CONNECTIONS.inAll / settings.processes);
  return {
    ...settings,
    databaseConnections: Math.min(CONNECTIONS.perProcess, share),
    backsUpDaily: !settings.databaseUrl,
    sampleAccounts: [] as SampleAccount[],
  };
}

export type Settings = ReturnType<typeof readSettings>;

export const usesHttps = (settings: Settings) => settings.publicUrl.startsWith('https:');
