import path from 'node:path';

import { DEFAULT_LIMITS, LIMIT_NAMES, type Limits } from '@common/rules/limits';
import * as z from 'zod';

const port = z.coerce.number().int().min(1).max(65_535);
const origin = z.url({ protocol: /^https?$/ }).transform((url) => new URL(url).origin);

const environment = z.object({
  HOST: z.string().default('127.0.0.1'),
  PORT: port.default(3000),
  BOOKS_PORT: port.optional(),
  DATA_DIR: z.string().default('data'),
  DATABASE_URL: z.string().optional(),
  PUBLIC_URL: origin.optional(),
  BOOKS_URL: origin.optional(),
  SMTP_URL: z.url({ protocol: /^smtps?$/ }).optional(),
  SUPPORT_EMAIL: z.email().optional(),
  TRUST_PROXY: z.stringbool().default(false),
  LOG_LEVEL: z.enum(['silent', 'error', 'warn', 'info']).default('warn'),
});

type Environment = Record<string, string | undefined>;

function readLimits(env: Environment): Limits {
  const limits = { ...DEFAULT_LIMITS };
  for (const name of LIMIT_NAMES) {
    const variable = `LIMIT_${name.replace(/[A-Z]/g, '_$&').toUpperCase()}`;
    limits[name] = z.coerce.number().positive().default(limits[name]).parse(env[variable]);
  }
  return limits;
}

export function readSettings(env: Environment, { demo = false } = {}) {
  const given = environment.parse(env);
  return {
    demo,
    host: given.HOST,
    port: given.PORT,
    booksPort: given.BOOKS_PORT ?? given.PORT + 1,
    dataDir: path.resolve(given.DATA_DIR),
    databaseUrl: demo ? undefined : given.DATABASE_URL,
    publicUrl: given.PUBLIC_URL ?? `http://${given.HOST}:${given.PORT}`,
    booksUrl: given.BOOKS_URL,
    smtpUrl: given.SMTP_URL,
    supportEmail: given.SUPPORT_EMAIL,
    trustProxy: given.TRUST_PROXY,
    logLevel: given.LOG_LEVEL,
    limits: readLimits(env),
  };
}

export type Settings = ReturnType<typeof readSettings>;

export const usesHttps = (settings: Settings) => settings.publicUrl.startsWith('https:');
