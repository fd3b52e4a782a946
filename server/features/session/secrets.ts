import { hash as digest, randomBytes, randomInt } from 'node:crypto';

import { hash, verify } from '@node-rs/argon2';

export const newSecret = () => randomBytes(32).toString('base64url');

/** How a random secret is stored; it needs no slow hash. */
export const fingerprint = (secret: string) => digest('sha256', secret, 'base64url');

// Keyboards differ in how they compose й and ё.
const normalised = (password: string) => password.normalize('NFKC');

export const hashPassword = (password: string) => hash(normalised(password));

/** Takes as long with no hash, so that timing does not tell which accounts exist. */
export async function verifyPassword(stored: string | null | undefined, password: string) {
  if (stored) return verify(stored, normalised(password));
  await hashPassword(password);
  return false;
}

const CONSONANTS = 'bdfghkmnprstvz';
const VOWELS = 'aeu';
const DIGITS = '23456789';
const SYLLABLE = [CONSONANTS, VOWELS];

/** Like `tamuke472`: a child can copy it from paper, and no two of its signs look alike. */
export function generatePassword(): string {
  return [...SYLLABLE, ...SYLLABLE, ...SYLLABLE, DIGITS, DIGITS, DIGITS]
    .map((signs) => signs.charAt(randomInt(signs.length)))
    .join('');
}
