import { sessionCalls } from '@common/contract/session';
import { defineRoutes } from '@server/platform/http/route';

import { bearerToken } from './authenticate';
import { expireTokenCookie, setDeviceCookie, setTokenCookie } from './cookies';
import { changeOwnEmail, changeOwnPassword } from './credentials';
import { completeRecovery, requestRecovery } from './recovery';
import { newSecret } from './secrets';
import { getMe, keepLanguage, signIn, signOut } from './service';

export const sessionRoutes = defineRoutes(sessionCalls, {
  async 'POST login'(ctx, { body, ...exchange }) {
    const device = exchange.request.cookies.device || newSecret();
    const token = await signIn(ctx, body, device);
    setTokenCookie(exchange, ctx.settings, token);
    setDeviceCookie(exchange, ctx.settings, device);
    return { token };
  },
  async 'POST logout'(ctx, exchange) {
    expireTokenCookie(exchange, ctx.settings);
    const token = bearerToken(exchange);
    if (token) await signOut(ctx, token);
  },
  'GET me': getMe,
  async 'PUT me/password'(ctx, { body, ...exchange }) {
    const token = await changeOwnPassword(ctx, bearerToken(exchange), body);
    setTokenCookie(exchange, ctx.settings, token);
    return { token };
  },
  'PUT me/email': (ctx, { body }) => changeOwnEmail(ctx, body),
  'PUT me/language': (ctx, { body }) => keepLanguage(ctx, body.language),
  'POST reset-password': (ctx, { body }) => requestRecovery(ctx, body.email),
  'POST new-password': (ctx, { body }) => completeRecovery(ctx, body.token, body.password),
});
