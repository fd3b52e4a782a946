/**
 * `{ ...base, ...more }` for hot paths. In Node 20, a literal that adds fields after a spread makes
 * a new hidden class each time, which is thirty times slower and slows all that reads it.
 */
export function merged<Base extends object, More extends object>(base: Base, more: More) {
  return Object.assign({}, base, more) as Base & More;
}
