import { delMany, get, keys, set } from 'idb-keyval';
import { nanoid } from 'nanoid';

import { accountData, accountKey } from '@/store/account-data';

import { copyName, keptCopyNames } from './kept-copies';
import type { AnswerDevice } from './saving/ports';
import type { WorkingCopy } from './saving/working-copy';
import { shrinkPhoto } from './shrink-photo';

/** Bytes, not the `File`: that can be a mere pointer to a photo which the camera later deletes. */
interface KeptFile {
  name: string;
  type: string;
  bytes: ArrayBuffer;
}

const fileKey = (key: string) => accountKey(`draft-file:${key}`);

async function keepFile(key: string, file: File): Promise<boolean> {
  try {
    const kept: KeptFile = { name: file.name, type: file.type, bytes: await file.arrayBuffer() };
    await set(fileKey(key), kept);
    return true;
  } catch {
    return false;
  }
}

async function readFile(key: string): Promise<File | undefined> {
  const kept = await get<KeptFile>(fileKey(key)).catch(() => undefined);
  return kept && new File([kept.bytes], kept.name, { type: kept.type });
}

async function removeUnusedFiles(): Promise<void> {
  const kept = (await keys<string>()).filter((key) => key.startsWith(fileKey('')));
  const used = keptCopyNames()
    .flatMap((name) => accountData<WorkingCopy>(name).read()?.draft.attachments ?? [])
    .map(({ key }) => fileKey(key));
  await delMany(kept.filter((key) => !used.includes(key)));
}

/** Copies go to local storage, which is written before a keystroke ends; files go to IndexedDB. */
export function deviceFor(taskId: number): AnswerDevice {
  const leftovers = keptCopyNames(taskId).map((name) => accountData<WorkingCopy>(name));
  const own = accountData<WorkingCopy>(copyName(taskId, nanoid()));
  return {
    keep: own.write,
    clear() {
      if (!own.read()) return;
      own.remove();
      removeUnusedFiles().catch(console.warn);
    },
    takeLeftover() {
      for (let place = leftovers.pop(); place; place = leftovers.pop()) {
        const copy = place.read();
        place.remove();
        if (copy && own.write(copy)) return copy;
        if (copy) place.write(copy);
      }
      return undefined;
    },
    keepFile,
    readFile,
    shrink: shrinkPhoto,
  };
}
