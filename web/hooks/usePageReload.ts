import { call } from '@/apis/client';

import { useAction } from './useAction';

/** Asks the server first: without a link, the browser would put its error page in the app's place. */
export const usePageReload = () =>
  useAction(() => call('GET health'), { onDone: () => location.reload() }).run;
