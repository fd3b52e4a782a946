import * as z from 'zod';

import { LANGUAGES, type Phrase } from '../rules/language';
import { says } from './validation';

const LARGEST_ID = 2 ** 31 - 1;
const MAX_PER_PAGE = 200;

/** A whole number, which a path or a query spells as digits. */
export const wholeNumber = (min: number, max: number) =>
  z.preprocess<unknown, z.ZodInt, number>(
    (value: unknown) => (typeof value === 'string' && /^\d+$/.test(value) ? Number(value) : value),
    z.int().min(min).max(max),
  );

/** An id in a request. Answers use plain `z.int()`. */
export const id = wholeNumber(1, LARGEST_ID);
export const idParams = z.object({ id });

/** A yes or no in a query. */
export const flag = z.union([z.boolean(), z.stringbool()]);

export const requiredText = (max: number) => z.string().trim().min(1).max(max);
export const optionalText = (max: number) => z.string().trim().max(max).default('');

export const email = z.string().trim().toLowerCase().min(1).max(254).pipe(z.email());

/** An address, or `null` when left empty. */
export const optionalEmail = z
  .string()
  .trim()
  .nullable()
  .transform((address) => address || null)
  .pipe(email.nullable());

export const language = z.enum(LANGUAGES);

const inThisCentury = (date: string) => date.startsWith('20');
const CHECK_THE_YEAR: Phrase = {
  ru: 'Год должен быть от 2000 до 2099',
  kk: 'Жыл 2000 мен 2099 аралығында болуы керек',
  en: 'The year must be from 2000 to 2099',
};

const withSeconds = (text: string) => text.replace(/T\d\d:\d\d(?=[Z+-])/, '$&:00');

/** An ISO 8601 instant in a request. */
export const instant = z
  .string()
  .overwrite(withSeconds)
  .check(z.iso.datetime({ offset: true }))
  .refine(inThisCentury, says(CHECK_THE_YEAR))
  .transform((text) => new Date(text).toISOString());
export const calendarDate = z.iso.date().refine(inThisCentury, says(CHECK_THE_YEAR));

/** An ISO 8601 instant in an answer: documented, and not checked a second time. */
export const timestamp = z.string().meta({ format: 'date-time' });

export const named = z.object({ id: z.int(), name: z.string() });
export type Named = z.output<typeof named>;

export const listQuery = z.object({
  q: optionalText(200),
  page: wholeNumber(1, 1_000_000).default(1),
  perPage: wholeNumber(1, MAX_PER_PAGE).default(50),
});
export type ListQuery = z.output<typeof listQuery>;

export const listOf = <Item extends z.ZodType>(item: Item) =>
  z.object({ items: z.array(item), total: z.int() });

export interface List<Item> {
  items: Item[];
  total: number;
}

/** Every refusal. `fields` maps a dotted path, such as `questions.0.points`, to its message. */
export const errorBody = z.object({
  code: z.string(),
  message: z.string(),
  fields: z.record(z.string(), z.string()).optional(),
});
export type ErrorBody = z.output<typeof errorBody>;
