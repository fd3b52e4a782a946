/** Reads one value of the address's query. Anything unreadable gives the default. */
export type Param<Value> = (text: string | null) => Value;
export type Params = Record<string, Param<unknown>>;
export type UrlState<Spec extends Params> = { [Name in keyof Spec]: ReturnType<Spec[Name]> };
export type UrlPatch<Spec extends Params> = {
  [Name in keyof Spec]?: ReturnType<Spec[Name]> | null;
};

function number(): Param<number | undefined>;
function number(fallback: number): Param<number>;
function number(fallback?: number): Param<number | undefined> {
  return (text) => (text && /^\d{1,9}$/.test(text) ? Number(text) : fallback);
}

function oneOf<const Value extends string>(values: readonly Value[]): Param<Value | undefined>;
function oneOf<const Value extends string>(
  values: readonly Value[],
  fallback: NoInfer<Value>,
): Param<Value>;
function oneOf(values: readonly string[], fallback?: string): Param<string | undefined> {
  return (text) => values.find((value) => value === text) ?? fallback;
}

export const param = {
  number,
  oneOf,
  text:
    (fallback = ''): Param<string> =>
    (text) =>
      text ?? fallback,
  flag: (): Param<boolean> => (text) => text === 'true',
};

const listPage: Param<number> = (text) => Math.max(1, number(1)(text));

export const LIST_PARAMS = { q: param.text(), page: listPage };

export function readUrlState<Spec extends Params>(spec: Spec, search: URLSearchParams) {
  const values = Object.entries(spec).map(([name, read]) => [name, read(search.get(name))]);
  return Object.fromEntries(values) as UrlState<Spec>;
}

/** Defaults stay out of the address, and a changed filter goes back to the list's first page. */
export function patchUrlState<Spec extends Params>(
  spec: Spec,
  search: URLSearchParams,
  patch: UrlPatch<Spec>,
): URLSearchParams {
  const next = new URLSearchParams(search);
  if (spec.page === listPage) next.delete('page');
  for (const [name, value] of Object.entries(patch)) {
    if (value == null || value === spec[name]?.(null)) next.delete(name);
    else next.set(name, String(value));
  }
  return next;
}
