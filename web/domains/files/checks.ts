import { FILE_PROBLEMS } from '@common/rules/file-problems';
import {
  extensionOf,
  EXTENSIONS,
  type FilePurpose,
  kindOfExtension,
  KINDS_FOR,
  megabytesAllowed,
} from '@common/rules/files';
import { type Language, say } from '@common/rules/language';
import { type Limits, MEGABYTE } from '@common/rules/limits';

/** For a file input's `accept`. */
export const acceptedFor = (purpose: FilePurpose) =>
  KINDS_FOR[purpose].flatMap((kind) => EXTENSIONS[kind].map((ending) => `.${ending}`)).join();

async function lacksStartPage(archive: File): Promise<boolean> {
  try {
    const [{ default: JSZip }, rules] = await Promise.all([
      import('jszip'),
      import('@common/rules/book-archive'),
    ]);
    const { files } = await JSZip.loadAsync(archive, {
      decodeFileName: (bytes) => rules.decodeEntryName(bytes as Uint8Array),
    });
    const paths = Object.keys(files).map(rules.entryPath).filter(rules.isBookFile);
    return rules.findBookRoot(paths) === undefined;
  } catch {
    // The server names the cause: a password, damage, or nothing but this device's memory.
    return false;
  }
}

/** Why the server would refuse the file, as far as can be told before sending it. */
export async function findProblem(
  purpose: FilePurpose,
  file: File,
  limits: Limits,
  language: Language,
): Promise<string | undefined> {
  const extension = extensionOf(file.name);
  const kind = kindOfExtension(extension);
  // Phones hand over some files with no extension; their content decides.
  if (extension && !(kind && KINDS_FOR[purpose].includes(kind))) {
    return say(FILE_PROBLEMS.unsupported, language);
  }
  if (file.size === 0) return say(FILE_PROBLEMS.tooSmall, language);
  const limit = megabytesAllowed(limits, purpose, kind);
  if (file.size > limit * MEGABYTE) return say(FILE_PROBLEMS.tooLarge, language, { limit });
  if (purpose === 'book' && kind === 'archive' && (await lacksStartPage(file))) {
    return say(FILE_PROBLEMS.noIndex, language);
  }
  return undefined;
}
