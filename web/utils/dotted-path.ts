type Leaf = string | number | boolean | null | undefined | Blob;

/** Every way into `Value`, such as `questions.0.points`. */
export type Path<Value> = Value extends Leaf
  ? never
  : Value extends readonly (infer Item)[]
    ? `${number}` | `${number}.${Path<Item>}`
    : { [Key in keyof Value & string]: Key | `${Key}.${Path<Value[Key]>}` }[keyof Value & string];

type Child<Value, Key> = Value extends readonly (infer Item)[]
  ? Item
  : Key extends keyof Value
    ? Value[Key]
    : never;

export type ValueAt<Value, At> = At extends `${infer Key}.${infer Rest}`
  ? ValueAt<Child<Value, Key>, Rest>
  : Child<Value, At>;

type Branch = Record<string, unknown> | undefined;

export function valueAt(root: unknown, path: string): unknown {
  return path.split('.').reduce((value, key) => (value as Branch)?.[key], root);
}

/** A copy of `root` with one value replaced. Untouched branches are shared. */
export function withValueAt<Root>(root: Root, path: string, value: unknown): Root {
  const [key = '', ...rest] = path.split('.');
  const child = rest.length ? withValueAt((root as Branch)?.[key], rest.join('.'), value) : value;
  return Object.assign(Array.isArray(root) ? [] : {}, root, { [key]: child });
}
