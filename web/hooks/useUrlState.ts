import { useSearchParams } from 'react-router-dom';

import { type Params, patchUrlState, readUrlState, type UrlPatch } from '@/router/url-state';

/** State that lives in the address, so that reload, Back and a pasted link keep it. */
export function useUrlState<Spec extends Params>(spec: Spec) {
  const [search, setSearch] = useSearchParams();

  /** Typing a search does not fill the history. */
  function change(patch: UrlPatch<Spec>, { replace = 'q' in patch }: { replace?: boolean } = {}) {
    // The address, not the last render, has the changes that were made a moment ago.
    const current = new URLSearchParams(location.search);
    const next = patchUrlState(spec, current, patch);
    if (String(next) !== String(current)) setSearch(next, { replace, preventScrollReset: true });
  }

  return [readUrlState(spec, search), change] as const;
}
