import { signedInUser } from './session';
import { readJson } from './stored';

/** Local data is filed under its account, so that the next user of the device never meets it. */
export const accountKey = (name: string) => `account:${signedInUser().id}:${name}`;

export function accountData<Value>(name: string) {
  const key = accountKey(name);
  return {
    read: () => readJson<Value>(key),
    /** False when the device has no room for it. */
    write(value: Value): boolean {
      try {
        localStorage.setItem(key, JSON.stringify(value));
        return true;
      } catch {
        return false;
      }
    },
    remove: () => localStorage.removeItem(key),
  };
}

/** The names of this account's data that begin with `prefix`. */
export function accountDataNames(prefix: string): string[] {
  return Object.keys(localStorage)
    .filter((key) => key.startsWith(accountKey(prefix)))
    .map((key) => key.slice(accountKey('').length));
}
