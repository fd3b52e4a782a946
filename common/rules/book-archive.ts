export const MANIFEST = 'imsmanifest.xml';
export const INDEX_PAGE = 'index.html';

/** Russian Windows writes names in CP866, and macOS writes UTF-8 without saying so. */
export function decodeEntryName(bytes: Uint8Array): string {
  const asUnicode = new TextDecoder().decode(bytes);
  // Three CP866 letters, such as `рак`, can pass for one character of a distant script.
  const isUnicode = !/[\u0800-\u1DFF\u2800-\uFDFF\uFFFD\u{20000}-\u{10FFFF}]/u.test(asUnicode);
  return isUnicode ? asUnicode : new TextDecoder('ibm866').decode(bytes);
}

/** macOS splits й into two characters, and some Windows archivers use backslashes. */
export const entryPath = (name: string) =>
  name
    .normalize('NFC')
    .replace(/[\\/]+/g, '/')
    .replace(/^(\.\/)+/, '');

/** Neither a folder nor what an operating system slips in. */
export const isBookFile = (path: string) =>
  !/(^|\/)(__MACOSX\/.*|\.DS_Store|Thumbs\.db|desktop\.ini|\._[^/]*|)$/i.test(path);

/** The folder that holds the start page or the manifest: the archive's root, or what wraps it. */
export function findBookRoot(paths: string[]): string | undefined {
  const roots = paths.flatMap((path) => {
    const nameStart = path.lastIndexOf('/') + 1;
    const isStart = [MANIFEST, INDEX_PAGE].includes(path.slice(nameStart).toLowerCase());
    return isStart ? [path.slice(0, nameStart)] : [];
  });
  const [root] = roots.sort((first, second) => first.length - second.length);
  if (root === undefined) return undefined;
  // A note may lie beside the wrapping folder, but no part of the book.
  const isLooseNote = (path: string) => /^[^/]+\.(txt|md|url|pdf|docx?)$/i.test(path);
  return paths.every((path) => path.startsWith(root) || isLooseNote(path)) ? root : undefined;
}
