import type { ErrorBody } from '@common/contract/fields';
import type { Phrase } from '@common/rules/language';

import { storedLanguage } from '@/store/stored';

/** Failures that the server had no chance to word. */
const LOCAL_FAILURES = {
  offline: {
    ru: 'Нет связи с сервером. Проверьте подключение и повторите',
    kk: 'Сервермен байланыс жоқ. Қосылымды тексеріп, қайталаңыз',
    en: 'Cannot reach the server. Check the connection and try again',
  },
  too_large: {
    ru: 'Слишком большой объём для этой сети или сервера',
    kk: 'Көлемі бұл желі немесе сервер үшін тым үлкен',
    en: 'This is too large for the network or the server',
  },
  aborted: { ru: 'Отменено', kk: 'Тоқтатылды', en: 'Cancelled' },
  session_stopped: {
    ru: 'В другой вкладке кто-то вошёл в систему',
    kk: 'Басқа қойындыда біреу жүйеге кірді',
    en: 'Somebody signed in from another tab',
  },
  unexpected: {
    ru: 'Что-то пошло не так. Повторите попытку',
    kk: 'Күтпеген қате шықты. Қайталап көріңіз',
    en: 'Something went wrong. Try again',
  },
} satisfies Record<string, Phrase>;

export class CallError extends Error {
  readonly code: string;
  readonly fields: Record<string, string>;

  /** `status` is 0 when no answer came. */
  constructor(
    readonly status: number,
    readonly body: ErrorBody,
  ) {
    super(body.message);
    this.code = body.code;
    this.fields = body.fields ?? {};
  }
}

export function localFailure(code: keyof typeof LOCAL_FAILURES, status = 0): CallError {
  return new CallError(status, { code, message: LOCAL_FAILURES[code][storedLanguage()] });
}

/** Anything else that was thrown is our own fault: it is logged, and worded for the user. */
export function toCallError(error: unknown): CallError {
  if (error instanceof CallError) return error;
  console.error(error);
  return localFailure('unexpected');
}
