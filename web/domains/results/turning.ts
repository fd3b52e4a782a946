import type { PageMarks, TeacherMarks } from '@common/contract/page-marks';
import { PAGE_UNITS } from '@common/rules/page-marks';

import type { ReaderPage } from '../reading/pages';

/** Quarter turns clockwise, from 0 to 3, by page key. */
export type Turns = Record<string, number>;

export const writingOf = (marks: TeacherMarks): PageMarks =>
  marks.filter((mark) => mark.kind !== 'turn');

export const turnsOf = (marks: TeacherMarks): Turns =>
  Object.fromEntries(
    marks.filter((mark) => mark.kind === 'turn').map(({ page, turns }) => [page, turns]),
  );

export const withTurns = (writing: PageMarks, turns: Turns): TeacherMarks => [
  ...writing,
  ...Object.entries(turns)
    .map(([page, turns]) => ({ kind: 'turn' as const, page, turns }))
    .filter(({ turns }) => turns > 0),
];

type Point = [x: number, y: number];

const turnPoint = ([x, y]: Point, turns: number): Point =>
  turns === 0 ? [x, y] : turnPoint([PAGE_UNITS - y, x], turns - 1);

export function turnPage(page: ReaderPage, { [page.key]: turns }: Turns): ReaderPage {
  if (!turns) return page;
  return { ...page, turns, ...(turns % 2 === 1 && { width: page.height, height: page.width }) };
}

/** Marks are stored as they lie on the photo that was sent, however it is being looked at. */
export const turnMarks = (marks: PageMarks, turns: Turns, to: 'shown' | 'stored'): PageMarks =>
  marks.map((mark) => {
    const forward = turns[mark.page];
    if (!forward || mark.kind === 'highlight') return mark;
    const turn = (point: Point) => turnPoint(point, to === 'shown' ? forward : 4 - forward);
    if (mark.kind !== 'text') return { ...mark, points: mark.points.map(turn) };
    const [x, y] = turn([mark.x, mark.y]);
    return { ...mark, x, y };
  });
