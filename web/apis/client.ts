import type { Api, CallName, InputOf, OutputOf } from '@common/contract/api';
import type { AxiosInstance, AxiosRequestConfig } from 'axios';

import { isTokenDisplaced } from '@/store/tab-token';
import { type Query, withQuery } from '@/utils/address';
import { localFailure } from '@/utils/call-error';

import { dropHeadStarts, readWithHeadStart } from './head-start';

interface Upload {
  file: Blob;
  fileName?: string;
  /** The share sent so far, from 0 to 1. */
  onProgress?: (share: number) => void;
}

interface Transport {
  signal?: AbortSignal;
  /** 0 waits for as long as it takes. */
  timeoutMs?: number;
  /** Lets a small request outlive the page. */
  keepalive?: boolean;
  /** A write after which earlier reads are still good. */
  changesNothing?: boolean;
}

/** A part with no required field may be left out. */
type Relaxed<Input> = Partial<Input> & {
  [Part in keyof Input as object extends Input[Part] ? never : Part]: Input[Part];
};

type Options<Name extends CallName> = Relaxed<InputOf<Name>> &
  Transport &
  (Api[Name] extends { upload: true } ? Upload : unknown);

type Rest<Name extends CallName> =
  object extends Options<Name> ? [options?: Options<Name>] : [options: Options<Name>];

interface AnyOptions extends Transport, Partial<Upload> {
  params?: Record<string, string | number>;
  query?: Query;
  body?: unknown;
}

type PublicCall = {
  [Name in CallName]: Api[Name]['access'] extends 'public' ? Name : never;
}[CallName];

/** These act as nobody, so a tab whose token was displaced may still make them. */
const ANONYMOUS: readonly string[] = [
  'GET installation',
  'POST login',
  'POST reset-password',
  'POST new-password',
] satisfies PublicCall[];

const READ_TIMEOUT_MS = 30_000;
const WRITE_TIMEOUT_MS = 120_000;

let loadedHttp: AxiosInstance | undefined;

/** Axios is a file of its own, which the sign-in form does not wait for. */
export async function loadHttp() {
  try {
    return (loadedHttp ??= (await import('./http')).http);
  } catch {
    throw localFailure('offline');
  }
}

function locate(name: string, { params = {}, query }: AnyOptions) {
  const [method, template = ''] = name.split(' ');
  const path = template.replace(/\{(\w+)\}/g, (_, key: string) =>
    encodeURIComponent(String(params[key])),
  );
  return { method, url: withQuery(path, query) };
}

function payload({ body, file, fileName, onProgress }: AnyOptions): AxiosRequestConfig {
  if (!file) return { data: body };
  const data = new FormData();
  if (fileName) data.append('file', file, fileName);
  else data.append('file', file);
  return {
    data,
    timeout: 0,
    headers: { 'Content-Type': 'multipart/form-data' },
    onUploadProgress: ({ progress }) => onProgress?.(progress ?? 0),
  };
}

async function send(name: string, options: AnyOptions, config?: AxiosRequestConfig) {
  if (isTokenDisplaced() && !ANONYMOUS.includes(name)) throw localFailure('session_stopped');
  const { method, url } = locate(name, options);
  const isRead = method === 'GET';
  const request = async () => {
    const http = loadedHttp ?? (await loadHttp());
    const { status, data } = await http.request<unknown>({
      method,
      url,
      signal: options.signal,
      timeout: options.timeoutMs ?? (isRead ? READ_TIMEOUT_MS : WRITE_TIMEOUT_MS),
      ...(options.keepalive && { adapter: 'fetch', fetchOptions: { keepalive: true } }),
      ...payload(options),
      ...config,
    });
    return status === 204 ? undefined : data;
  };
  if (isRead) return readWithHeadStart(url, request);
  if (!options.changesNothing) dropHeadStarts();
  return request();
}

/** Makes a call of the contract by its name. Rejects with a `CallError`. */
export function call<Name extends CallName>(name: Name, ...[options]: Rest<Name>) {
  return send(name, (options ?? {}) as AnyOptions) as Promise<OutputOf<Name>>;
}

/** Saves the answer of a call as a file. */
export async function download<Name extends CallName>(
  name: Name,
  options: Options<Name>,
  fileName: string,
): Promise<void> {
  const file = await send(name, options as AnyOptions, { responseType: 'blob', timeout: 0 });
  const href = URL.createObjectURL(file as Blob);
  Object.assign(document.createElement('a'), { href, download: fileName }).click();
  URL.revokeObjectURL(href);
}
