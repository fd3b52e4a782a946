import type { Method } from '@common/contract/call';
import { DEMO_PASSWORD } from '@server/demo/accounts';

/** Calls a running server. Each method gives the answer's body, or throws on a refusal. */
export function callApi(origin: string, token = '') {
  const headers = { 'accept-language': 'en', ...(token && { authorization: `Bearer ${token}` }) };

  const calling = (method: Method) => async (path: string, body?: object) => {
    const isJson = body && !(body instanceof FormData);
    const answer = await fetch(`${origin}/api/${path}`, {
      method,
      headers: isJson ? { ...headers, 'content-type': 'application/json' } : headers,
      body: isJson ? JSON.stringify(body) : body,
    });
    if (!answer.ok) throw new Error(`${method} ${path}: ${answer.status} ${await answer.text()}`);
    if (answer.headers.get('content-type')?.startsWith('application/json')) return answer.json();
    return answer.status === 204 ? undefined : Buffer.from(await answer.arrayBuffer());
  };

  return {
    token,
    get: calling('GET'),
    post: calling('POST'),
    put: calling('PUT'),
    patch: calling('PATCH'),
    delete: calling('DELETE'),
  };
}

export type Api = ReturnType<typeof callApi>;

export async function signInToApi(origin: string, login: string, password = DEMO_PASSWORD) {
  const { token } = await callApi(origin).post('login', { login, password, remember: true });
  return callApi(origin, token);
}
