import { afterAll, expect, test, vi } from 'vitest';

import { createFormat } from './format';

// Already 15 January in Almaty.
vi.useFakeTimers({ now: new Date('2027-01-14T20:00:00Z') });
afterAll(() => vi.useRealTimers());

const [ru, kk, en] = ['ru', 'kk', 'en'].map((language) => createFormat(language, 'Asia/Almaty'));
const inEach = (write) => [ru, kk, en].map((format) => write(format).replaceAll('\u00a0', ' '));

test("an instant is shown in the school's time zone", () => {
  expect(inEach((format) => format.dateTime('2027-01-15T18:59:00Z'))).toEqual([
    '15 января, 23:59',
    '15 қаңтар, 23:59',
    '15 January, 23:59',
  ]);
  expect(en.dateTime('2027-01-15T19:00:00Z')).toBe('16 January, 00:00');
  expect(en.shortDate('2027-01-31T19:00:00Z')).toBe('01.02');
});

test('a calendar day is the same in every time zone, and names another year', () => {
  expect(inEach((format) => format.date('2026-09-01'))).toEqual([
    '1 сентября 2026',
    '2026 ж. 1 қыркүйек',
    '1 September 2026',
  ]);
  expect(createFormat('en', 'America/New_York').date('2027-09-01')).toBe('1 September');
});

test("today and tomorrow follow the school's midnight", () => {
  expect(kk.relative('2027-01-14T18:59:00Z')).toBe('кеше, 23:59');
  expect(kk.relative('2027-01-15T18:59:00Z')).toBe('бүгін, 23:59');
  expect(kk.relative('2027-01-15T19:00:00Z')).toBe('ертең, 00:00');
  expect(kk.relative('2027-01-16T19:00:00Z')).toBe('17 қаңтар, 00:00');
});

test('money has two decimals and the sign after it', () => {
  expect(inEach((format) => format.money(1234.5))).toEqual([
    '1 234,50 ₸',
    '1 234,50 ₸',
    '1,234.50 ₸',
  ]);
});

test('sizes take the largest unit that fits', () => {
  expect(inEach((format) => format.size(1.5 * 1024 ** 2))).toEqual(['1,5 МБ', '1,5 МБ', '1.5 MB']);
  expect(inEach((format) => format.size(0))).toEqual(['0 Б', '0 Б', '0 B']);
});
