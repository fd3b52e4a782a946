import type { Method } from '@common/contract/call';
import type { FastifyInstance, InjectOptions } from 'fastify';

/** Calls the API as one user. `send` gives any answer; the others give the body or throw. */
export function createCaller(http: FastifyInstance, token?: string) {
  async function send(
    method: Method,
    path: string,
    payload?: object,
    headers?: InjectOptions['headers'],
  ) {
    const answer = await http.inject({
      method,
      url: path.startsWith('/') ? path : `/api/${path}`,
      payload,
      headers: {
        'accept-language': 'en',
        ...(token && { authorization: `Bearer ${token}` }),
        ...headers,
      },
    });
    const isJson = String(answer.headers['content-type']).startsWith('application/json');
    return {
      status: answer.statusCode,
      headers: answer.headers,
      cookies: answer.cookies,
      body: isJson && answer.body ? answer.json() : answer.rawPayload,
    };
  }

  const succeeding = (method: Method) => async (path: string, payload?: object) => {
    const { status, body } = await send(method, path, payload);
    if (status >= 400) throw new Error(`${method} ${path}: ${status} ${JSON.stringify(body)}`);
    return body;
  };

  return {
    token,
    send,
    get: succeeding('GET'),
    post: succeeding('POST'),
    put: succeeding('PUT'),
    patch: succeeding('PATCH'),
    delete: succeeding('DELETE'),
  };
}

export type Caller = ReturnType<typeof createCaller>;

/** The body of an upload. */
export function fileForm(name: string, content: Uint8Array | string): FormData {
  const form = new FormData();
  form.set('file', new Blob([Buffer.from(content)]), name);
  return form;
}
