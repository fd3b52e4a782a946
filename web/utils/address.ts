type Value = string | number | boolean | null | undefined;
export type Query = Record<string, Value | readonly Value[]>;

/** Leaves out empty values and sorts the rest, so that one request has one address. */
export function withQuery(path: string, query: Query = {}): string {
  const search = new URLSearchParams();
  for (const [name, values] of Object.entries(query)) {
    for (const value of [values].flat()) {
      if (value != null && value !== '') search.append(name, String(value));
    }
  }
  search.sort();
  const text = search.toString();
  return text ? `${path}?${text}` : path;
}
