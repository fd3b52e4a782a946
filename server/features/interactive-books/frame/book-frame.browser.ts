import type { FrameMessage, OpenPart } from '@common/contract/interactive-books';
import { shareOfPoints } from '@common/rules/book-state';

import { clearLeftovers } from './device-leftovers';
import { createMemoryStorage, type StorageLender } from './memory-storage';
import { offerScorm, scormScore } from './scorm';

type SavedData = Partial<Record<'scorm12' | 'scorm2004' | 'storage', [string, string][]>>;

// Only the app may frame this page, and it hears nothing but what it first handed over.
const tellApp = (message: FrameMessage) => parent.postMessage(message, '*');

function readRecords(data = '{}') {
  const saved = JSON.parse(data) as SavedData;
  return {
    scorm12: new Map(saved.scorm12),
    scorm2004: new Map(saved.scorm2004),
    storage: new Map(saved.storage),
  };
}

function addressOf({ url, pages }: OpenPart): string {
  const address = new URL(url);
  address.search = [address.search, pages].filter(Boolean).join('&');
  return address.href;
}

function runPart(part: OpenPart) {
  const records = readRecords(part.saved?.data);
  const written = () =>
    JSON.stringify(records, (_, value: unknown) => (value instanceof Map ? [...value] : value));
  let reported = { data: written(), score: part.saved?.score ?? null };
  let postedScore = reported.score;
  let isReportDue = false;

  function report() {
    isReportDue = false;
    const now = { data: written(), score: scormScore(records) ?? postedScore };
    if (now.data === reported.data && now.score === reported.score) return;
    reported = now;
    tellApp({ type: 'progress', part: part.part, ...now });
  }

  function reportSoon() {
    if (!isReportDue) queueMicrotask(report);
    isReportDue = true;
  }

  const lender: StorageLender = {
    lentStorage: {
      localStorage: createMemoryStorage(records.storage, reportSoon),
      sessionStorage: createMemoryStorage(new Map()),
    },
  };
  Object.assign(window, lender);
  offerScorm(part, records, reportSoon);
  // Reaching a later part is progress, even if that part saves nothing.
  if (part.part > 0 && !part.saved) tellApp({ type: 'progress', part: part.part, ...reported });

  const frame = document.createElement('iframe');
  Object.assign(frame, { title: part.title, allow: 'autoplay; fullscreen', src: addressOf(part) });
  document.body.append(frame);

  return {
    takeScore(points: number, max: number) {
      postedScore = shareOfPoints(points, max) ?? postedScore;
      report();
    },
    /** Many books save only as their page is left, so it is left before it is removed. */
    async close() {
      await new Promise((resolve) => {
        frame.onload = resolve;
        frame.contentWindow?.location.replace('about:blank');
      });
      frame.remove();
    },
  };
}

let running: ReturnType<typeof runPart> | undefined;
let opening = Promise.resolve();

async function open(part: OpenPart): Promise<void> {
  await running?.close();
  await clearLeftovers(part.url);
  running = runPart(part);
}

type Incoming = OpenPart | { type: 'score'; score: unknown; maxScore: unknown } | null;

addEventListener('message', ({ source, origin, data }: MessageEvent<Incoming>) => {
  if (source === parent && data?.type === 'open') opening = opening.finally(() => open(data));
  if (origin === location.origin && data?.type === 'score') {
    running?.takeScore(Number(data.score), Number(data.maxScore));
  }
});
tellApp({ type: 'ready' });
