import type { Exchange } from '@server/platform/http/route';
import { type Settings, usesHttps } from '@server/platform/settings';

const DAY_SECONDS = 24 * 60 * 60;

const guarded = (settings: Settings, path: string) =>
  ({ httpOnly: true, sameSite: 'lax', secure: usesHttps(settings), path }) as const;

export function setTokenCookie({ reply }: Exchange, settings: Settings, token: string): void {
  reply.setCookie('token', token, { ...guarded(settings, '/'), maxAge: 7 * DAY_SECONDS });
}

export function expireTokenCookie({ reply }: Exchange, settings: Settings): void {
  reply.clearCookie('token', guarded(settings, '/'));
}

export function setDeviceCookie({ reply }: Exchange, settings: Settings, device: string): void {
  reply.setCookie('device', device, {
    ...guarded(settings, '/api/login'),
    maxAge: 365 * DAY_SECONDS,
  });
}
