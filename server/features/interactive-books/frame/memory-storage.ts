/** The frame around a book, from which each of the book's pages takes its storage. */
export interface StorageLender {
  lentStorage?: { localStorage: Storage; sessionStorage: Storage };
}

/** Acts as `localStorage` does, `storage.name = value` included, but leaves the device untouched. */
export function createMemoryStorage(items: Map<string, string>, onChange?: () => void): Storage {
  const storage: Storage = {
    get length() {
      return items.size;
    },
    key: (index) => [...items.keys()][index] ?? null,
    getItem: (name) => items.get(String(name)) ?? null,
    setItem(name, value) {
      items.set(String(name), String(value));
      onChange?.();
    },
    removeItem(name) {
      items.delete(String(name));
      onChange?.();
    },
    clear() {
      items.clear();
      onChange?.();
    },
  };
  return new Proxy(storage, {
    get: (_, name) => (name in storage ? Reflect.get(storage, name) : items.get(String(name))),
    has: (_, name) => name in storage || items.has(String(name)),
    set(_, name, value: string) {
      storage.setItem(String(name), value);
      return true;
    },
    deleteProperty(_, name) {
      storage.removeItem(String(name));
      return true;
    },
    ownKeys: () => [...items.keys()],
    getOwnPropertyDescriptor(_, name) {
      const value = items.get(String(name));
      if (value === undefined) return undefined;
      return { value, writable: true, enumerable: true, configurable: true };
    },
  });
}
