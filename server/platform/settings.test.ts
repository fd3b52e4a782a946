import { availableParallelism } from 'node:os';

import fc from 'fast-check';
import { expect, test } from 'vitest';

import { OperatorError } from './operator-error';
import { readSettings } from './settings';

const BAD_VALUES = {
  HOST: 'http://school',
  PORT: '70000',
  BOOKS_PORT: '3000',
  DATABASE_URL: 'mysql://user:secret@db.test/school',
  PROCESSES: '4',
  PUBLIC_URL: 'https://school.test/library',
  BOOKS_URL: 'http://127.0.0.1:3000',
  SMTP_URL: 'user:secret@mail.test',
  MAIL_FROM: 'library',
  SUPPORT_EMAIL: 'help',
  TRUST_PROXY: 'maybe',
  LOG_LEVEL: 'loud',
  LIMIT_BOOK_MB: '0',
};

test.each(Object.entries(BAD_VALUES))('%s=%s is refused by name', (name, value) => {
  expect(() => readSettings({ [name]: value })).toThrow(new RegExp(`^${name} (?!.*secret).+\\.$`));
});

test('any text at all is taken, or refused in one line', () => {
  const text = fc.oneof(fc.string({ unit: 'binary' }), fc.webUrl(), fc.double().map(String));
  fc.assert(
    fc.property(fc.constantFrom(...Object.keys(BAD_VALUES)), text, (name, value) => {
      try {
        return Boolean(readSettings({ [name]: value }));
      } catch (error) {
        return error instanceof OperatorError && !/\n|undefined/.test(error.message);
      }
    }),
    { numRuns: 1000 },
  );
});

test('an empty value means the default', () => {
  expect(readSettings({ PORT: '', DATABASE_URL: ' ', SMTP_URL: '' })).toEqual(readSettings({}));
});

test('links in mail lead to an address that a browser can open', () => {
  expect(readSettings({ HOST: '0.0.0.0' }).publicUrl).toMatch(/^http:\/\/[1-9][\d.]+:3000$/);
  expect(readSettings({ HOST: '::1', PORT: '80' }).publicUrl).toBe('http://[::1]:80');
  expect(readSettings({ PUBLIC_URL: 'https://School.test/' }).publicUrl).toBe(
    'https://school.test',
  );
});

test('PROCESSES=auto is a process a core', () => {
  const env = { DATABASE_URL: 'postgres://db.test/school', PROCESSES: 'auto' };
  expect(readSettings(env).processes).toBe(availableParallelism());
});
