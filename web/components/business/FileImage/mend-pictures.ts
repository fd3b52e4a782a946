import { restoreFileAccess } from '@/domains/session/file-access';

/** Fired at a picture that a renewed cookie did not bring back. It may still load later. */
export const STILL_BROKEN = 'still-broken';

const SERVER_PICTURES = 'img[src^="/api/"]';
const DELAYS_MS = [1000, 3000, 10_000, 30_000];
const OUTAGE_DELAY_MS = 3000;

/** The tries belong to an address, as an element may be given another. */
const repairs = new WeakMap<HTMLImageElement, { src: string; tries: number }>();
const timers = new WeakMap<HTMLImageElement, number>();

const isBroken = (picture: HTMLImageElement) =>
  picture.isConnected && picture.complete && picture.naturalWidth === 0;

function triesOf(picture: HTMLImageElement): number {
  const repair = repairs.get(picture);
  return repair?.src === picture.src ? repair.tries : 0;
}

function putOff(picture: HTMLImageElement, delay: number | undefined): void {
  picture.dispatchEvent(new Event(STILL_BROKEN));
  clearTimeout(timers.get(picture));
  if (delay) timers.set(picture, window.setTimeout(reload, delay, picture));
}

/** A try counts only when the server answers, so an outage of any length uses up none. */
async function reload(picture: HTMLImageElement): Promise<void> {
  const isReachable = isBroken(picture) && (await restoreFileAccess());
  if (!isBroken(picture)) return;
  if (!isReachable) return putOff(picture, OUTAGE_DELAY_MS);
  repairs.set(picture, { src: picture.src, tries: triesOf(picture) + 1 });
  picture.setAttribute('src', picture.getAttribute('src') ?? '');
}

function follow({ type, target: picture }: Event): void {
  if (!(picture instanceof HTMLImageElement && picture.matches(SERVER_PICTURES))) return;
  const tries = triesOf(picture);
  if (type === 'load') repairs.delete(picture);
  else if (tries === 0) void reload(picture);
  else putOff(picture, DELAYS_MS[tries - 1]);
}

/** Reloads what a lost cookie or a dropped link broke, anywhere: in a teacher's text too. */
export function keepPicturesMended(): void {
  document.addEventListener('load', follow, { capture: true });
  document.addEventListener('error', follow, { capture: true });
  addEventListener('online', () =>
    document.querySelectorAll<HTMLImageElement>(SERVER_PICTURES).forEach(reload),
  );
}
