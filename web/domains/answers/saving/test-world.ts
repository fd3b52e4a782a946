import type { AnswerSave, MyTask } from '@common/contract/answers';
import type { StoredFile } from '@common/contract/files';
import type { Answer, OwnResult } from '@common/contract/results';

import { CallError } from '@/utils/call-error';

import { BLANK_DRAFT } from './draft';
import { AnswerKeeper } from './keeper';
import type { AnswerDevice, AnswerServer } from './ports';
import type { WorkingCopy } from './working-copy';

const refusal = (status: number, code: string, fields?: Record<string, string>) =>
  new CallError(status, { code, message: code, fields });

/** The server's rules for one answer, small enough to run thousands of histories against. */
export class ModelServer {
  answer: Answer = { ...BLANK_DRAFT, files: [], revision: 0, saveId: null, savedAt: null };
  handedInAt: string | null = null;
  closed = false;
  readonly uploads = new Map<string, StoredFile>();
  readonly handIns: Answer[] = [];
  private uploadCount = 0;

  result() {
    const { answer, handedInAt, closed } = this;
    return structuredClone({ answer, handedInAt, closed }) as OwnResult;
  }

  task() {
    return { needsHandIn: true, result: this.result() } as MyTask;
  }

  save({ revision, saveId = '', text = '', fileIds = [] }: AnswerSave) {
    if (saveId !== this.answer.saveId) {
      this.requireOpenAt(revision);
      const files = fileIds.flatMap((id) => this.uploads.get(id) ?? []);
      if (files.length < fileIds.length) throw refusal(400, 'invalid', { fileIds: 'not found' });
      this.answer = { ...this.answer, text, files, saveId, revision: revision + 1 };
    }
    return { revision: this.answer.revision, savedAt: new Date().toISOString() };
  }

  submit(revision: number) {
    if (!this.handedInAt) {
      this.requireOpenAt(revision);
      this.handIns.push(this.answer);
      this.setHandedIn(new Date().toISOString());
    }
    return this.result();
  }

  takeBack() {
    if (this.handedInAt) this.setHandedIn(null);
  }

  upload({ name, size }: File) {
    if (name.startsWith('damaged')) throw refusal(400, 'damaged');
    const id = `file-${++this.uploadCount}`;
    const file: StoredFile = { id, name, size, url: '', kind: 'image', pageSizes: [] };
    this.uploads.set(id, file);
    return file;
  }

  private setHandedIn(at: string | null) {
    this.handedInAt = at;
    this.answer = { ...this.answer, revision: this.answer.revision + 1 };
  }

  private requireOpenAt(revision: number) {
    if (this.handedInAt) throw refusal(409, 'already_handed_in');
    if (this.closed) throw refusal(409, 'task_closed');
    if (revision !== this.answer.revision) throw refusal(409, 'answer_changed');
  }
}

/** `deaf` delivers calls and loses their replies; `late` fails them now and delivers them later. */
export const LINKS = ['good', 'down', 'deaf', 'late'] as const;
const ONE_WAY_MS = 100;
const LATE_MS = 7000;

const wait = (ms: number) => new Promise((resolve) => setTimeout(resolve, ms));

/** A phone: its storage, its link and its tabs. Time is the test's fake clock. */
export class ModelDevice {
  link: (typeof LINKS)[number] = 'good';
  isFull = false;
  readonly copies = new Map<object, WorkingCopy>();
  private readonly files = new Map<string, File>();

  constructor(private readonly server: ModelServer) {}

  openTab() {
    const page = { isOpen: true };
    const keeper = new AnswerKeeper(this.server.task(), this.callsOf(page), this.storageOf(page));
    return {
      keeper,
      type: (words: string) => keeper.edit({ text: keeper.state.copy.draft.text + words }),
      attach: (name: string) => keeper.attach(new File(['bytes'], name), 'image'),
      close: () => void (page.isOpen = false),
    };
  }

  private callsOf(page: { isOpen: boolean }): AnswerServer {
    const unlessClosed = () => (page.isOpen ? undefined : new Promise(() => {}));
    const send = async <Reply>(handle: () => Reply) => {
      await unlessClosed();
      const { link } = this;
      const reply = wait(link === 'late' ? LATE_MS : ONE_WAY_MS).then(() => {
        if (link === 'down') throw refusal(0, 'offline');
        return handle();
      });
      void Promise.allSettled([reply]);
      await wait(2 * ONE_WAY_MS);
      await unlessClosed();
      if (link !== 'good') throw refusal(0, 'offline');
      return reply;
    };
    return {
      load: () => send(() => this.server.task()),
      save: (body) => send(() => this.server.save(body)),
      submit: (revision) => send(() => this.server.submit(revision)),
      upload: (file) => send(() => this.server.upload(file)),
    };
  }

  private storageOf(page: { isOpen: boolean }): AnswerDevice {
    const earlierPages = [...this.copies.keys()];
    return {
      keep: (copy) => {
        if (page.isOpen && !this.isFull) this.copies.set(page, structuredClone(copy));
        return !this.isFull;
      },
      clear: () => void (page.isOpen && this.copies.delete(page)),
      takeLeftover: () => {
        while (page.isOpen && earlierPages.length > 0) {
          const earlier = earlierPages.pop() ?? page;
          const copy = this.copies.get(earlier);
          if (this.copies.delete(earlier)) return copy;
        }
      },
      keepFile: async (key, file) => !this.isFull && Boolean(this.files.set(key, file)),
      readFile: async (key) => this.files.get(key),
      shrink: async (file) => file,
    };
  }
}
