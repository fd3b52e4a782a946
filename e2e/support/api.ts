import type { Method } from '@common/contract/call';
import { DEMO_PASSWORD } from '@common/rules/demo-accounts';

/** Signs in over HTTP. Each method gives the answer's body, or throws on a refusal. */
export async function signInToApi(origin: string, login: string, password = DEMO_PASSWORD) {
  const headers: Record<string, string> = { 'accept-language': 'en' };

  const calling = (method: Method) => async (path: string, body?: object) => {
    const isJson = body && !(body instanceof FormData);
    const answer = await fetch(`${origin}/api/${path}`, {
      method,
      headers: isJson ? { ...headers, 'content-type': 'application/json' } : headers,
      body: isJson ? JSON.stringify(body) : body,
    });
    if (!answer.ok) throw new Error(`${method} ${path}: ${answer.status} ${await answer.text()}`);
    return answer.status === 204 ? undefined : answer.json();
  };

  const { token } = await calling('POST')('login', { login, password, remember: true });
  headers.authorization = `Bearer ${token}`;
  return {
    token: token as string,
    get: calling('GET'),
    post: calling('POST'),
    put: calling('PUT'),
    patch: calling('PATCH'),
    delete: calling('DELETE'),
  };
}

export type Api = Awaited<ReturnType<typeof signInToApi>>;
