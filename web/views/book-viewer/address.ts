import { param, patchUrlState, readUrlState, type UrlPatch } from '@/router/url-state';

/** `task` is the task that the reader came from, and goes back to. */
const PARAMS = { page: param.number(), q: param.text(), task: param.number() };

export const readAddress = (search = new URLSearchParams(location.search)) =>
  readUrlState(PARAMS, search);

/** Not through the router: there, a page scrolling past would cancel a link that was just pressed. */
export function writeAddress(patch: UrlPatch<typeof PARAMS>): void {
  const search = patchUrlState(PARAMS, new URLSearchParams(location.search), patch);
  history.replaceState(history.state, '', `?${search}`);
}

export const openingPage = (wanted: number | null | undefined, pageCount: number) =>
  Math.max(1, Math.min(wanted ?? 1, pageCount));
