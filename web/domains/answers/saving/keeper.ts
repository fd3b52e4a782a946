import type { MyTask } from '@common/contract/answers';
import type { OwnResult } from '@common/contract/results';
import type { FileKind } from '@common/rules/files';
import { nanoid } from 'nanoid';
import { createStore, type StoreApi } from 'zustand/vanilla';

import { type CallError, toCallError } from '@/utils/call-error';
import { createLane } from '@/utils/lane';
import { isWorthRetrying } from '@/utils/retrying';

import { type Attachment, awaitsUpload, combine, type Draft, storedFiles } from './draft';
import type { AnswerDevice, AnswerServer } from './ports';
import { type AnswerState, isEditable, isLocked, isSettled, needsChoice } from './state';
import { copyOf, createStamper, hasUnsentWork, reconciled, type WorkingCopy } from './working-copy';

type Choice = 'own' | 'other' | 'both';

/** Keeps one answer safe: on the device at once, then on the server, whatever screen is open. */
export class AnswerKeeper {
  readonly store: StoreApi<AnswerState>;
  private readonly stamp = createStamper(nanoid);
  // Two lanes, so that text never waits behind a large photo.
  private readonly saves = createLane(() => this.exchange());
  private readonly uploads = createLane(() => this.uploadNext());
  /** Attached files that the device does not hold, or not yet. */
  private readonly unkeptFiles = new Map<string, File>();
  private readonly readyFiles = new Map<string, Promise<File | undefined>>();
  private readonly uploadedAgain = new Set<string>();
  private uploadInFlight?: AbortController;
  private mustReload = false;

  constructor(
    task: MyTask,
    private readonly server: AnswerServer,
    private readonly device: AnswerDevice,
  ) {
    this.store = createStore<AnswerState>(() => ({
      task,
      copy: copyOf(task.result.answer),
      onDevice: true,
      trouble: null,
      upload: null,
      handInDropped: false,
    }));
    this.commit({});
  }

  get state(): AnswerState {
    return this.store.getState();
  }

  edit(change: Partial<Draft>): void {
    if (!isEditable(this.state)) return;
    this.rewrite(change);
    const { upload, copy } = this.state;
    if (upload && !copy.draft.attachments.some(({ key }) => key === upload.key)) {
      this.uploadInFlight?.abort();
    }
    this.saves.soon();
  }

  async attach(file: File, kind: FileKind): Promise<void> {
    if (!isEditable(this.state)) return;
    const attachment = { key: nanoid(), name: file.name, size: file.size, kind };
    this.unkeptFiles.set(attachment.key, file);
    this.edit({ attachments: [...this.state.copy.draft.attachments, attachment] });
    void this.uploads.now();
    if (await this.device.keepFile(attachment.key, file)) this.unkeptFiles.delete(attachment.key);
    this.commit({});
  }

  /** An attached file as it will be sent, if the device has it. */
  fileOf(key: string): Promise<File | undefined> {
    const ready =
      this.readyFiles.get(key) ??
      Promise.resolve(this.unkeptFiles.get(key) ?? this.device.readFile(key)).then(
        (file) => file && this.device.shrink(file),
      );
    this.readyFiles.set(key, ready);
    return ready;
  }

  /** Pressing it again only hurries the one hand-in along. */
  handIn(): void {
    const { task, copy } = this.state;
    if (isLocked(task) || needsChoice(this.state)) return;
    this.commit({ copy: { ...copy, handingIn: true }, handInDropped: false });
    void this.flush();
  }

  cancelHandIn(): void {
    this.commit({ copy: { ...this.state.copy, handingIn: false } });
  }

  /** Ends a conflict. `other` also throws away a draft that can no longer be sent. */
  choose(choice: Choice): void {
    const { task, copy } = this.state;
    const other = copyOf(task.result.answer);
    const draft = choice === 'both' ? combine(copy.draft, other.draft) : copy.draft;
    this.commit({ copy: choice === 'other' ? other : this.stamp(other, draft), trouble: null });
    void this.flush();
  }

  /** Sends what is waiting, without the usual pause. */
  async flush(): Promise<void> {
    await Promise.all([this.saves.now(), this.uploads.now()]);
    if (!this.state.trouble) await this.saves.now();
  }

  /** Asks what has happened on the server meanwhile, then sends what is waiting. */
  refresh(): Promise<void> {
    this.mustReload = true;
    return this.flush();
  }

  receiveResult(result: OwnResult): void {
    this.receive({ ...this.state.task, result });
  }

  private receive(task: MyTask): void {
    if (task.result.answer.revision >= this.state.task.result.answer.revision)
      this.commit({ task });
  }

  private rewrite(change: Partial<Draft>): void {
    const { copy } = this.state;
    this.commit({ copy: this.stamp(copy, { ...copy.draft, ...change }) });
  }

  private amend(keys: string[], change: Partial<Attachment>): void {
    const { attachments } = this.state.copy.draft;
    const isMeant = ({ key }: Attachment) => keys.includes(key);
    if (!attachments.some(isMeant)) return;
    this.rewrite({
      attachments: attachments.map((old) => (isMeant(old) ? { ...old, ...change } : old)),
    });
  }

  /** Every change goes through here, and reaches the device before it reaches the screen. */
  private commit(change: Partial<AnswerState>): void {
    const next = { ...this.state, ...change };
    const copy = withoutHopelessHandIn(reconciled(next.copy, next.task.result.answer), next.task);
    const isHandedIn = next.task.result.handedInAt !== null && !hasUnsentWork(copy);
    const wasDropped = next.handInDropped || (next.copy.handingIn && !copy.handingIn);

    if (isSettled(copy)) this.device.clear();
    const onDevice =
      (isSettled(copy) || this.device.keep(copy)) &&
      copy.draft.attachments.every(({ key, stored }) => stored || !this.unkeptFiles.has(key));
    this.store.setState({ ...next, copy, onDevice, handInDropped: wasDropped && !isHandedIn });

    const leftover = isSettled(copy) && this.device.takeLeftover();
    if (!leftover) return;
    this.commit({ copy: leftover });
    void this.flush();
  }

  private get maySend(): boolean {
    return !isLocked(this.state.task) && !needsChoice(this.state);
  }

  private async exchange(): Promise<void> {
    try {
      if (this.mustReload) {
        this.mustReload = false;
        this.receive(await this.server.load());
      }
      if (this.maySend && !this.state.copy.saved) await this.save();
      const { copy } = this.state;
      if (copy.handingIn && !hasUnsentWork(copy)) {
        this.receiveResult(await this.server.submit(copy.revision));
      }
      this.store.setState({ trouble: null });
      if (!this.state.upload) void this.uploads.now();
    } catch (thrown) {
      const error = toCallError(thrown);
      // The call may have gone through all the same, so the next turn starts by looking.
      this.mustReload = true;
      if (error.status === 409) throw error;
      if (!isWorthRetrying(error)) return this.meetRefusal(error);
      this.store.setState({ trouble: error });
      if (!isSettled(this.state.copy)) throw error;
    }
  }

  private async save(): Promise<void> {
    const { task, copy } = this.state;
    const { text, responses, pageMarks, bookState, bookScore } = copy.draft;
    const known = task.result.answer;
    const files = storedFiles(copy.draft);
    const saveId = copy.stamps.at(-1);
    const saved = await this.server.save({
      revision: copy.revision,
      saveId,
      text,
      responses,
      bookScore,
      fileIds: files.map(({ id }) => id),
      // These two can be large, and typing does not touch them.
      pageMarks: pageMarks === known.pageMarks ? undefined : pageMarks,
      bookState: bookState === known.bookState ? undefined : bookState,
    });
    if (saved.revision !== copy.revision + 1) return this.receive(await this.server.load());

    const { result } = this.state.task;
    this.receiveResult({
      ...result,
      status: result.status === 'not_started' ? 'in_progress' : result.status,
      answer: {
        text,
        responses,
        pageMarks,
        bookState,
        bookScore,
        files,
        ...saved,
        saveId: saveId ?? null,
      },
    });
  }

  private meetRefusal(error: CallError): void {
    const { task, copy } = this.state;
    const attached = task.result.answer.files.map(({ id }) => id);
    // The server sweeps away an upload that no save has claimed for long. Its bytes are still here.
    const swept = copy.draft.attachments
      .filter(
        ({ key, stored }) =>
          stored && !attached.includes(stored.id) && !this.uploadedAgain.has(key),
      )
      .map(({ key }) => key);
    if (!error.fields.fileIds || swept.length === 0) {
      const handInDropped = this.state.handInDropped || copy.handingIn;
      return this.commit({ trouble: error, copy: { ...copy, handingIn: false }, handInDropped });
    }
    for (const key of swept) this.uploadedAgain.add(key);
    this.amend(swept, { stored: undefined });
    void this.flush();
  }

  private async uploadNext(): Promise<void> {
    const key = this.state.copy.draft.attachments.find(awaitsUpload)?.key;
    if (!key || !this.maySend) return this.store.setState({ upload: null });

    const onProgress = (share: number | null) => this.store.setState({ upload: { key, share } });
    const { signal } = (this.uploadInFlight = new AbortController());
    if (this.state.upload?.key !== key) onProgress(0);
    try {
      const file = await this.fileOf(key);
      const stored = file && (await this.server.upload(file, { signal, onProgress }));
      this.amend([key], stored ? { stored } : { refusal: 'gone' });
    } catch (thrown) {
      const error = toCallError(thrown);
      if (isWorthRetrying(error) && !signal.aborted) {
        onProgress(null);
        throw error;
      }
      this.amend([key], { refusal: { message: error.message } });
    }
    void this.saves.now();
    return this.uploadNext();
  }
}

/** Work goes in whole or not at all, and never by surprise when a closed task is reopened. */
function withoutHopelessHandIn(copy: WorkingCopy, task: MyTask): WorkingCopy {
  const isHopeless =
    isLocked(task) || !task.needsHandIn || copy.draft.attachments.some(({ refusal }) => refusal);
  return copy.handingIn && isHopeless ? { ...copy, handingIn: false } : copy;
}
