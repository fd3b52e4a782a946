function expireCookies(page: Document): void {
  const folders = page.location.pathname.split('/');
  const paths = folders.flatMap((_, depth) => {
    const path = folders.slice(0, depth + 1).join('/');
    return [path, `${path}/`];
  });
  for (const cookie of page.cookie.split('; ').filter(Boolean)) {
    for (const path of paths) page.cookie = `${cookie}; path=${path}; max-age=0`;
  }
}

/** A cookie shows only to pages under its path, so an empty page visits the book's folder. */
async function clearCookies(partUrl: string): Promise<void> {
  const visitor = Object.assign(document.createElement('iframe'), { hidden: true });
  visitor.src = new URL('?empty-page', partUrl).href;
  await new Promise((resolve) => {
    visitor.onload = resolve;
    document.head.append(visitor);
  });
  if (visitor.contentDocument) expireCookies(visitor.contentDocument);
  visitor.remove();
}

async function clearDatabases(): Promise<void> {
  for (const { name } of await indexedDB.databases()) {
    if (name) indexedDB.deleteDatabase(name);
  }
}

async function clearStorage(): Promise<void> {
  localStorage.clear();
  sessionStorage.clear();
  await Promise.all((await caches.keys()).map((name) => caches.delete(name)));
}

/** Removes what a book kept here for an earlier reader. A store that the browser withholds is empty. */
export const clearLeftovers = (partUrl: string) =>
  Promise.allSettled([clearCookies(partUrl), clearDatabases(), clearStorage()]);
