const PAUSE_MS = 1200;
const LONGEST_DELAY_MS = 5000;
const FIRST_RETRY_MS = 500;
const LONGEST_RETRY_MS = 15_000;

/** Runs `work` one turn at a time, and again after ever longer waits for as long as it throws. */
export function createLane(work: () => Promise<void>) {
  let lastTurn = Promise.resolve();
  let isQueued = false;
  let failures = 0;
  let timer: ReturnType<typeof setTimeout> | undefined;
  let dueAt: number | undefined;

  function after(ms: number) {
    clearTimeout(timer);
    timer = setTimeout(now, ms);
  }

  async function turn() {
    isQueued = false;
    dueAt = undefined;
    clearTimeout(timer);
    try {
      await work();
      failures = 0;
    } catch {
      after(Math.min(FIRST_RETRY_MS * 2 ** failures++, LONGEST_RETRY_MS));
    }
  }

  /** Resolves when a turn that began after this call has ended, well or badly. */
  function now(): Promise<void> {
    if (!isQueued) lastTurn = lastTurn.then(turn);
    isQueued = true;
    return lastTurn;
  }

  /** Waits for a pause in the typing, but not for long. */
  function soon() {
    dueAt ??= Date.now() + LONGEST_DELAY_MS;
    after(Math.min(PAUSE_MS, dueAt - Date.now()));
  }

  return { now, soon };
}
