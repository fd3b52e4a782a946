import type { AnswerSave, MyTask } from '@common/contract/answers';
import type { StoredFile } from '@common/contract/files';
import type { OwnResult } from '@common/contract/results';

import type { WorkingCopy } from './working-copy';

/** The calls for one task. Each rejects with a `CallError`. */
export interface AnswerServer {
  load(): Promise<MyTask>;
  save(body: AnswerSave): Promise<{ revision: number; savedAt: string }>;
  submit(revision: number): Promise<OwnResult>;
  upload(
    file: File,
    options: { signal: AbortSignal; onProgress: (share: number) => void },
  ): Promise<StoredFile>;
}

/** A tab's own place on the device for one task, so that tabs cannot overwrite each other there. */
export interface AnswerDevice {
  /** False when the device has no room. */
  keep(copy: WorkingCopy): boolean;
  clear(): void;
  /** Moves into this place a copy that an earlier page left behind. */
  takeLeftover(): WorkingCopy | undefined;
  keepFile(key: string, file: File): Promise<boolean>;
  readFile(key: string): Promise<File | undefined>;
  /** The file made as small as it can usefully be, for a weak link. */
  shrink(file: File): Promise<File>;
}
