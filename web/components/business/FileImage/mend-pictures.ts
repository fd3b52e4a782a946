import { restoreFileAccess } from '@/domains/session/file-access';

const DELAY_MS = 5000;
const MOST_TRIES = 3;

const tries = new WeakMap<HTMLImageElement, number>();
let timer: number | undefined;

const triesOf = (picture: HTMLImageElement) => tries.get(picture) ?? 0;

const brokenPictures = () =>
  [...document.querySelectorAll<HTMLImageElement>('img[src^="/api/"]')].filter(
    (picture) => picture.complete && picture.naturalWidth === 0 && triesOf(picture) < MOST_TRIES,
  );

function mendSoon(): void {
  clearTimeout(timer);
  timer = window.setTimeout(mend, DELAY_MS);
}

/** A try counts only when the server answers, so an outage of any length uses up none. */
async function mend(): Promise<void> {
  if (brokenPictures().length === 0) return;
  if (!(await restoreFileAccess())) return mendSoon();
  for (const picture of brokenPictures()) {
    tries.set(picture, triesOf(picture) + 1);
    picture.setAttribute('src', picture.getAttribute('src') ?? '');
  }
}

/** Loads again what a dropped link broke, anywhere on the page: in a teacher's text too. */
export function keepPicturesMended(): void {
  document.addEventListener('error', mendSoon, { capture: true });
  addEventListener('online', mend);
}
