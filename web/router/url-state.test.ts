import fc from 'fast-check';
import { expect, test } from 'vitest';

import { LIST_PARAMS, param, patchUrlState, readUrlState } from './url-state';

const SPEC = {
  ...LIST_PARAMS,
  classId: param.number(),
  tab: param.oneOf(['all', 'open'], 'all'),
  mine: param.flag(),
};
const patched = (search, patch) => String(patchUrlState(SPEC, new URLSearchParams(search), patch));

test('whatever is written to the address is read back', () => {
  const states = fc.record({
    q: fc.string({ unit: 'grapheme' }),
    page: fc.integer({ min: 1, max: 9999 }),
    classId: fc.option(fc.nat(9999), { nil: undefined }),
    tab: fc.constantFrom('all', 'open'),
    mine: fc.boolean(),
  });
  fc.assert(
    fc.property(states, states, (before, state) => {
      const search = new URLSearchParams(patched(patched('', before), state));
      expect(readUrlState(SPEC, search)).toEqual(state);
    }),
  );
});

test('a mistyped address gives the defaults', () => {
  const search = new URLSearchParams('page=0&classId=1e99&tab=nope&mine=2');
  expect(readUrlState(SPEC, search)).toEqual({ q: '', page: 1, tab: 'all', mine: false });
});

test('a new filter returns to the first page and keeps the rest', () => {
  expect(patched('page=3&other=1&tab=open', { classId: 7, tab: 'all' })).toBe('other=1&classId=7');
});
