import { refuseRequest } from '../refusal';

const UNSTORABLE = /\0|\p{Surrogate}/gu;
const DEEPEST_NESTING = 32;

/** PostgreSQL holds neither NUL nor half of a surrogate pair, and nobody can see them. */
export const storableText = (text: string) => text.replace(UNSTORABLE, '');

/** The parsed input with every text made storable, so that a pasted NUL never blocks a save. */
export function storableInput(value: unknown, depth = 0): unknown {
  if (typeof value === 'string') return storableText(value);
  if (typeof value !== 'object' || value === null) return value;
  if (depth > DEEPEST_NESTING) throw refuseRequest('unreadable_request');
  if (Array.isArray(value)) return value.map((item) => storableInput(item, depth + 1));
  return Object.fromEntries(
    Object.entries(value).map(([key, item]) => [storableText(key), storableInput(item, depth + 1)]),
  );
}
