import type * as z from 'zod';

import { type Language, type Phrase, type PhraseValues, say } from '../rules/language';

export const PROBLEMS = {
  required: { ru: 'Обязательное поле', kk: 'Міндетті өріс', en: 'Required field' },
  email: {
    ru: 'Неверный адрес электронной почты',
    kk: 'Электрондық пошта мекенжайы жарамсыз',
    en: 'Invalid email address',
  },
  selectOne: {
    ru: 'Выберите хотя бы один вариант',
    kk: 'Кемінде бір нұсқаны таңдаңыз',
    en: 'Please select at least one option',
  },
  invalid: { ru: 'Недопустимое значение', kk: 'Мән жарамсыз', en: 'Invalid value' },
  oneOf: {
    ru: 'Допустимые значения: {values}',
    kk: 'Рұқсат етілген мәндер: {values}',
    en: 'Must be one of: {values}',
  },
  instant: {
    ru: 'Укажите дату, время и часовой пояс, например 2027-01-15T23:59:00+05:00',
    kk: 'Күнін, уақытын және уақыт белдеуін көрсетіңіз, мысалы 2027-01-15T23:59:00+05:00',
    en: 'Give a date, a time and its offset, such as 2027-01-15T23:59:00+05:00',
  },
  unknownKey: { ru: 'Неизвестный параметр', kk: 'Белгісіз параметр', en: 'Unknown parameter' },
  object: {
    ru: 'Нужен объект JSON (Content-Type: application/json)',
    kk: 'JSON нысаны керек (Content-Type: application/json)',
    en: 'Send a JSON object (Content-Type: application/json)',
  },
  number: { ru: 'Введите число', kk: 'Сан енгізіңіз', en: 'Enter a number' },
  whole: { ru: 'Введите целое число', kk: 'Бүтін сан енгізіңіз', en: 'Enter a whole number' },
  tooShort: {
    ru: 'Не менее {limit} символов',
    kk: 'Кемінде {limit} таңба',
    en: 'At least {limit} characters',
  },
  tooLong: {
    ru: 'Не более {limit} символов',
    kk: 'Ең көбі {limit} таңба',
    en: 'At most {limit} characters',
  },
  tooSmall: { ru: 'Не меньше {limit}', kk: 'Кемінде {limit}', en: 'At least {limit}' },
  notAbove: {
    ru: 'Должно быть больше {limit}',
    kk: '{limit} санынан үлкен болуы керек',
    en: 'Must be more than {limit}',
  },
  tooBig: { ru: 'Не больше {limit}', kk: 'Ең көбі {limit}', en: 'At most {limit}' },
} satisfies Record<string, Phrase>;

type Problem = [Phrase, PhraseValues?];

/** Gives a refinement its message: `.refine(check, { ...says(phrase), path: ['pageTo'] })`. */
export const says = (...problem: Problem) => ({ params: { problem } });

function problemOf(issue: z.core.$ZodIssue): Problem {
  if (issue.code === 'custom') return (issue.params?.problem as Problem) ?? [PROBLEMS.invalid];
  if (issue.input == null || issue.input === '') return [PROBLEMS.required];
  switch (issue.code) {
    case 'invalid_type':
      if (issue.expected === 'int') return [PROBLEMS.whole];
      if (issue.path.length === 0 && issue.expected === 'object') return [PROBLEMS.object];
      return [issue.expected === 'number' ? PROBLEMS.number : PROBLEMS.invalid];
    case 'invalid_value':
      return [PROBLEMS.oneOf, { values: issue.values.join(', ') }];
    case 'unrecognized_keys':
      return [PROBLEMS.unknownKey];
    case 'invalid_format':
      if (issue.format === 'datetime') return [PROBLEMS.instant];
      return [issue.format === 'email' ? PROBLEMS.email : PROBLEMS.invalid];
    case 'too_small': {
      const limit = Number(issue.minimum);
      if (issue.origin === 'string') return [PROBLEMS.tooShort, { limit }];
      if (issue.origin === 'array' && limit === 1) return [PROBLEMS.selectOne];
      return [issue.inclusive ? PROBLEMS.tooSmall : PROBLEMS.notAbove, { limit }];
    }
    case 'too_big': {
      const limit = Number(issue.maximum);
      return [issue.origin === 'string' ? PROBLEMS.tooLong : PROBLEMS.tooBig, { limit }];
    }
    default:
      return [PROBLEMS.invalid];
  }
}

const MOST_FIELDS_NAMED = 200;

type Checked<Value> = { ok: true; value: Value } | { ok: false; fields: Record<string, string> };

/** Checks input the same way in a form and on the server, with one message a field. */
export function check<Schema extends z.ZodType>(
  schema: Schema,
  input: unknown,
  language: Language,
): Checked<z.output<Schema>> {
  const result = schema.safeParse(input, { reportInput: true });
  if (result.success) return { ok: true, value: result.data };
  const fields: Record<string, string> = {};
  for (const issue of result.error.issues.slice(0, MOST_FIELDS_NAMED)) {
    const [phrase, values] = problemOf(issue);
    const path = issue.code === 'unrecognized_keys' ? [...issue.path, issue.keys[0]] : issue.path;
    fields[path.join('.')] ??= say(phrase, language, values);
  }
  return { ok: false, fields };
}
