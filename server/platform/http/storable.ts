import { refuseRequest } from '../refusal';

const UNSTORABLE = /\0|\p{Surrogate}/gu;
const DEEPEST_NESTING = 32;
// Validation reports on every value, at about 500 bytes each. A full layer of marks has 250,000.
const MOST_VALUES = 350_000;
const LONGEST_LIST = 10_000;

/** PostgreSQL holds neither NUL nor half of a surrogate pair, and nobody can see them. */
export const storableText = (text: string) => text.replace(UNSTORABLE, '');

/** The parsed input with every text made storable, so that a pasted NUL never blocks a save. */
export function storableInput(input: unknown): unknown {
  let values = 0;

  function storable(value: unknown, depth: number): unknown {
    if (typeof value === 'string') return storableText(value);
    if (typeof value !== 'object' || value === null) return value;
    if (depth > DEEPEST_NESTING) throw refuseRequest('unreadable_request');
    const { length } = Array.isArray(value) ? value : Object.keys(value);
    values += length;
    if (length > LONGEST_LIST || values > MOST_VALUES) throw refuseRequest('request_too_large');

    if (Array.isArray(value)) return value.map((item) => storable(item, depth + 1));
    return Object.fromEntries(
      Object.entries(value).map(([key, item]) => [storableText(key), storable(item, depth + 1)]),
    );
  }

  return storable(input, 0);
}
