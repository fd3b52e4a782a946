import type { Authenticate, Exchange } from '@server/platform/http/route';
import { refuseRequest } from '@server/platform/refusal';

import { expireTokenCookie, setTokenCookie } from './cookies';
import { refuse } from './refusals';
import { resumeSession } from './service';

export function bearerToken({ request }: Exchange): string {
  return /^Bearer (\S+)$/i.exec(request.headers.authorization ?? '')?.[1] ?? '';
}

export const authenticate: Authenticate = async (ctx, access, exchange) => {
  const bearer = bearerToken(exchange);
  const cookie = exchange.request.cookies.token;
  const token = bearer || (access === 'file' && cookie);
  const session = token && (await resumeSession(ctx, token, bearer ? 'header' : 'cookie'));
  if (!session) {
    expireTokenCookie(exchange, ctx.settings);
    throw refuseRequest('unauthorized');
  }
  if (session.mustChangePassword && access !== 'token') throw refuse('password_change_required');
  if (cookie !== token) setTokenCookie(exchange, ctx.settings, token);
  return session.actor;
};
