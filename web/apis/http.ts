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

const hasType = ({ headers }: AxiosResponse, type: string) =>
  String(headers['content-type']).includes(type);

function acceptAnswer(response: AxiosResponse): AxiosResponse {
  // A Wi-Fi portal answers every request with its own page, and 200. Nothing was saved.
  if (hasType(response, 'text/html')) throw localFailure('offline');
  return response;
}

async function refusalIn(response: AxiosResponse): Promise<CallError> {
  const { status, data } = response;
  // The status of a proxy's or a filter's page is no verdict of the server's.
  if (!hasType(response, 'json'))
    return status === 413 ? localFailure('too_large', status) : localFailure('offline');
  const body: ErrorBody = data instanceof Blob ? JSON.parse(await data.text()) : data;
  return new CallError(status, body);
}

http.interceptors.response.use(acceptAnswer, async ({ code, config, response }: AxiosError) => {
  if (!response) throw localFailure(code === 'ERR_CANCELED' ? 'aborted' : 'offline');
  // A late refusal of a token that has since been replaced says nothing about the new one.
  const isCurrent = config?.headers.Authorization === bearer(heldToken()) && !isTokenDisplaced();
  if (response.status === 401 && isCurrent) {
    saveRole(null);
    leaveSession({ comeBack: true });
  }
  throw await refusalIn(response);
});
