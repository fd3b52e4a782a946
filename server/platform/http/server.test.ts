import { openTestApp } from '@server/testing/test-app';
import { afterAll, expect, it } from 'vitest';

const plain = await openTestApp();
const secure = await openTestApp({
  PUBLIC_URL: 'https://mektep.example',
  BOOKS_URL: 'https://books.mektep.example',
});
afterAll(() => Promise.all([plain.close(), secure.close()]));

const postRaw = (payload) =>
  plain.visitor.send('POST', 'login', payload, { 'content-type': 'application/json' });

it('describes the calls in the OpenAPI document', async () => {
  const { paths } = await plain.visitor.get('openapi.json');
  const { schema } = paths['/api/login'].post.requestBody.content['application/json'];
  expect(schema.required).toEqual(['login', 'password']);
});

it.each([
  ['broken JSON', '{"login":', 400, 'unreadable_request'],
  ['endless nesting', '['.repeat(5000) + ']'.repeat(5000), 400, 'unreadable_request'],
  ['a NUL', '{"login":"a\\u0000b","password":"\\ud800x"}', 400, 'wrong_credentials'],
  ['too much text', JSON.stringify({ login: 'a'.repeat(5_000_000) }), 413, 'request_too_large'],
])('answers %s with a clear refusal', async (_, payload, status, code) => {
  expect(await postRaw(payload)).toMatchObject({ status, body: { code } });
});

it.each(['application/json', 'application/x-www-form-urlencoded', 'text/plain'])(
  'takes a call with no body that says it is %s',
  async (type) => {
    const { status } = await plain.visitor.send('POST', 'logout', undefined, {
      'content-type': type,
    });
    expect(status).toBe(204);
  },
);

it("answers an unknown or malformed address in the caller's language", async () => {
  const ask = (path) => plain.visitor.send('GET', path, undefined, { 'accept-language': 'kk' });
  expect(await ask('nowhere')).toMatchObject({ status: 404, body: { message: 'Табылмады' } });
  expect((await ask('/assets/%E0%A4%A')).body.message).toBe('Сұрауды оқу мүмкін болмады');
});

it('does not hang up on a sender that it refuses for size', async () => {
  const { status, headers } = await postRaw(JSON.stringify({ login: 'a'.repeat(5_000_000) }));
  expect(status).toBe(413);
  expect(headers.connection).not.toBe('close');
});

it('allows no inline or outside script', async () => {
  const { headers } = await plain.visitor.send('GET', 'health');
  expect(headers['content-security-policy']).toContain("script-src 'self' 'wasm-unsafe-eval';");
});

it.each([
  ['HTTP', plain, false],
  ['HTTPS', secure, true],
])('sets secure cookies and HSTS to suit %s', async (_, app, expected) => {
  const { headers, cookies } = await app.visitor.send('POST', 'logout');
  expect('strict-transport-security' in headers).toBe(expected);
  expect(cookies[0].secure ?? false).toBe(expected);
});

it('names the calls’ script ahead only to a browser that has signed in', async () => {
  const open = (cookies) => plain.http.inject({ url: '/tasks', cookies });
  const [guest, user] = [await open({}), await open({ token: 'any' })];
  expect([guest, user].map(({ body }) => body.includes('/assets/http-'))).toEqual([false, true]);
  expect(user.headers.vary).toContain('cookie');
});
