import * as z from 'zod';

import {
  fitsInLayer,
  LONGEST_MARK_TEXT,
  LONGEST_STROKE,
  MARK_COLORS,
  MOST_HIGHLIGHT_BOXES,
  MOST_MARKS,
  PAGE_UNITS,
} from '../rules/page-marks';
import { says } from './validation';

const unit = z.int().min(0).max(PAGE_UNITS);
const plainText = z.string().max(LONGEST_MARK_TEXT);

export const markId = z.string().regex(/^[\w-]{1,32}$/);

// Only numbers, names from a list and plain text: a mark has no place for a link or markup.
const mark = z.object({
  id: markId,
  page: z
    .string()
    .regex(/^[\da-f-]{36}:[1-9]\d{0,5}$/)
    .describe("A file's id and its page, as `id:page`. A photo is page 1 of its own file."),
  color: z.enum(MARK_COLORS),
});

const stroke = mark.extend({
  kind: z.enum(['pen', 'marker']),
  points: z
    .array(z.tuple([unit, unit]))
    .min(1)
    .max(LONGEST_STROKE),
});

const highlight = mark.extend({
  kind: z.literal('highlight'),
  boxes: z
    .array(z.tuple([unit, unit, unit, unit]))
    .min(1)
    .max(MOST_HIGHLIGHT_BOXES)
    .describe('Left, top, width and height.'),
  quote: plainText,
  note: plainText,
});

const typedText = mark.extend({ kind: z.literal('text'), x: unit, y: unit, text: plainText });

const pageMark = z
  .discriminatedUnion('kind', [stroke, highlight, typedText])
  .describe(`Positions run from 0 to ${PAGE_UNITS} across the page and down it.`);

const photoTurn = mark
  .pick({ page: true })
  .extend({ kind: z.literal('turn'), turns: z.int().min(1).max(3) })
  .describe('Quarter turns clockwise. Positions on the photo stay those of the file as sent.');

export const TOO_MANY_MARKS = {
  ru: 'Слишком много пометок. Сотрите ненужные',
  kk: 'Белгілер тым көп. Қажетсіздерін өшіріңіз',
  en: 'Too many marks. Erase some',
};

const layerOf = <Mark extends z.ZodType<{ id?: string; page: string }>>(mark: Mark) =>
  z
    .array(mark)
    .max(MOST_MARKS)
    .refine((marks) => new Set(marks.map(({ id, page }) => id ?? page)).size === marks.length)
    .refine(fitsInLayer, says(TOO_MANY_MARKS));

/** One person's marks on a list of pages, oldest first. */
export const pageMarks = layerOf(pageMark);

/** A teacher's marks on a student's work, with one turn for each photo that they set upright. */
export const teacherMarks = layerOf(z.discriminatedUnion('kind', [pageMark, photoTurn]));

export type StrokeMark = z.output<typeof stroke>;
export type HighlightMark = z.output<typeof highlight>;
export type TextMark = z.output<typeof typedText>;
export type PageMark = z.output<typeof pageMark>;
export type PageMarks = PageMark[];
export type TeacherMarks = z.output<typeof teacherMarks>;
