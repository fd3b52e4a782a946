/** Answers that were asked for before their screen was ready. Each is handed over once. */
const waiting = new Map<string, { answer: Promise<unknown>; askedAt: number }>();
const FRESH_MS = 10_000;
let isCollecting = false;

/** The reads that `ask` starts are kept for the next caller of the same address. */
export function giveHeadStart(ask: () => unknown[]): void {
  isCollecting = true;
  try {
    // A failure is met by whoever takes the answer.
    void Promise.allSettled(ask());
  } finally {
    isCollecting = false;
  }
}

export function readWithHeadStart(url: string, read: () => Promise<unknown>): Promise<unknown> {
  const kept = waiting.get(url);
  const isFresh = kept && Date.now() - kept.askedAt < FRESH_MS;
  const entry = isFresh ? kept : { answer: read(), askedAt: Date.now() };
  if (isCollecting) waiting.set(url, entry);
  else waiting.delete(url);
  return entry.answer;
}

/** After a write, what was read before it may be out of date. */
export const dropHeadStarts = () => waiting.clear();
