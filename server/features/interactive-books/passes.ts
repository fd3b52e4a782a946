import { createHmac, randomBytes, timingSafeEqual } from 'node:crypto';

import type { Platform } from '@server/platform/context';
import type { Settings } from '@server/platform/settings';

import { agreeOnSecret } from './queries';

/** All passes given within one period are the same, so a browser can cache a book's files. */
export const PASS_PERIOD_SECONDS = 12 * 60 * 60;

const PASS = /^([\da-f-]{36})\.(\d{1,12})\.([\w-]{43})$/;

const secrets = new WeakMap<Settings, string>();

async function sign({ db, settings }: Platform, fileId: string, expiry: number): Promise<string> {
  const secret =
    secrets.get(settings) ??
    (await agreeOnSecret(db, 'book-passes', randomBytes(32).toString('base64url')));
  secrets.set(settings, secret);
  return createHmac('sha256', secret).update(`${fileId}.${expiry}`).digest('base64url');
}

/** The first part of a path that opens one book's files, for one to two periods. */
export async function issuePass(platform: Platform, fileId: string): Promise<string> {
  const expiry = (Math.floor(Date.now() / 1000 / PASS_PERIOD_SECONDS) + 2) * PASS_PERIOD_SECONDS;
  return `${fileId}.${expiry}.${await sign(platform, fileId, expiry)}`;
}

/** The file that a pass opens, if it is ours and has not expired. */
export async function fileOfPass(platform: Platform, pass: string): Promise<string | undefined> {
  const [, fileId, expiry, signature] = PASS.exec(pass) ?? [];
  if (!fileId || !signature || Number(expiry) * 1000 < Date.now()) return undefined;
  const expected = await sign(platform, fileId, Number(expiry));
  return timingSafeEqual(Buffer.from(signature), Buffer.from(expected)) ? fileId : undefined;
}
