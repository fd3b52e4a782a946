import type { ErrorBody } from '@common/contract/fields';
import { type Language, type Phrase, type PhraseValues, say } from '@common/rules/language';

type Reason = Phrase & { status: number };

interface Details {
  values?: PhraseValues;
  /** The form field that the message belongs on. */
  field?: string;
  /** Messages already in the user's language, by field. */
  fields?: Record<string, string>;
}

/** An expected "no", which the user reads in their own language. */
export class Refusal extends Error {
  constructor(
    readonly code: string,
    readonly reason: Reason,
    readonly details: Details = {},
  ) {
    super([say(reason, 'en', details.values), JSON.stringify(details.fields)].join(' ').trim());
  }

  toBody(language: Language): ErrorBody {
    const { values, field, fields } = this.details;
    const message = say(this.reason, language, values);
    return { code: this.code, message, fields: field ? { [field]: message } : fields };
  }
}

/** A feature's refusals by code: `throw refuse('task_not_found')`. */
export function defineRefusals<Code extends string>(reasons: Record<Code, Reason>) {
  return (code: Code, details?: Details) => new Refusal(code, reasons[code], details);
}

export const refuseRequest = defineRefusals({
  invalid_input: {
    status: 400,
    ru: 'Проверьте введённые данные',
    kk: 'Енгізілген деректерді тексеріңіз',
    en: 'Check what you entered',
  },
  unreadable_request: {
    status: 400,
    ru: 'Не удалось прочитать запрос',
    kk: 'Сұрауды оқу мүмкін болмады',
    en: 'The request could not be read',
  },
  unauthorized: {
    status: 401,
    ru: 'Войдите в систему',
    kk: 'Жүйеге кіріңіз',
    en: 'Please sign in',
  },
  forbidden: {
    status: 403,
    ru: 'У вас нет прав на это действие',
    kk: 'Бұл әрекетке құқығыңыз жоқ',
    en: 'You are not allowed to do this',
  },
  not_found: { status: 404, ru: 'Не найдено', kk: 'Табылмады', en: 'Not found' },
  request_too_large: {
    status: 413,
    ru: 'Слишком много данных в одном запросе',
    kk: 'Бір сұраудағы деректер тым көп',
    en: 'Too much data in one request',
  },
  server_busy: {
    status: 429,
    ru: 'Сервер занят. Попробуйте через минуту',
    kk: 'Сервер бос емес. Бір минуттан кейін қайталап көріңіз',
    en: 'The server is busy. Try again in a minute',
  },
  server_error: {
    status: 500,
    ru: 'Ошибка на сервере. Попробуйте ещё раз',
    kk: 'Серверде қате шықты. Қайталап көріңіз',
    en: 'The server failed. Please try again',
  },
  database_unavailable: {
    status: 503,
    ru: 'База данных недоступна. Попробуйте через минуту',
    kk: 'Дерекқор қолжетімсіз. Бір минуттан кейін қайталап көріңіз',
    en: 'The database is unavailable. Try again in a minute',
  },
  disk_full: {
    status: 507,
    ru: 'На сервере закончилось место. Сообщите администратору',
    kk: 'Серверде бос орын қалмады. Әкімшіге хабарлаңыз',
    en: 'The server is out of disk space. Tell the administrator',
  },
});
