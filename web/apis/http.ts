import type { ErrorBody } from '@common/contract/fields';
import axios, { type AxiosError, type AxiosResponse } from 'axios';

import { LOCALES, saveRole, storedLanguage } from '@/store/stored';
import { heldToken, isTokenDisplaced, leaveSession } from '@/store/tab-token';
import { CallError, localFailure } from '@/utils/call-error';

export const http = axios.create({
  baseURL: `${location.origin}/api/`,
  headers: { 'Content-Type': 'application/json' },
});

const bearer = (token: string | null) => (token ? `Bearer ${token}` : undefined);

http.interceptors.request.use(
  (config) => {
    config.headers.set('Accept-Language', LOCALES[storedLanguage()]);
    config.headers.set('Authorization', bearer(heldToken()));
    return config;
  },
  null,
  { synchronous: true },
);

async function refusalIn({ status, data, headers }: AxiosResponse): Promise<CallError> {
  // Such as a proxy's own page, while the server behind it restarts.
  if (!String(headers['content-type']).includes('json')) return localFailure('offline', status);
  const body: ErrorBody = data instanceof Blob ? JSON.parse(await data.text()) : data;
  return new CallError(status, body);
}

http.interceptors.response.use(null, async ({ code, config, response }: AxiosError) => {
  if (!response) throw localFailure(code === 'ERR_CANCELED' ? 'aborted' : 'offline');
  // A late refusal of a token that has since been replaced says nothing about the new one.
  const isCurrent = config?.headers.Authorization === bearer(heldToken()) && !isTokenDisplaced();
  if (response.status === 401 && isCurrent) {
    saveRole(null);
    leaveSession({ comeBack: true });
  }
  throw await refusalIn(response);
});
