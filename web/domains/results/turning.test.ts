import type { PageMarks } from '@common/contract/page-marks';
import { expect, it } from 'vitest';

import { turnMarks, turnsOf, withTurns, writingOf } from './turning';

const marksAt = (x: number, y: number): PageMarks => [
  { id: 'tick', page: 'photo', kind: 'pen', color: 'red', points: [[x, y]] },
  { id: 'word', page: 'photo', kind: 'text', color: 'red', text: 'Қате', x, y },
  { id: 'elsewhere', page: 'other', kind: 'pen', color: 'red', points: [[1, 2]] },
];

it.each([
  [0, 1000, 2000],
  [1, 8000, 1000],
  [2, 9000, 8000],
  [3, 2000, 9000],
])('keeps marks on their spot through %i quarter turns and back', (photo, x, y) => {
  expect(turnMarks(marksAt(1000, 2000), { photo }, 'shown')).toEqual(marksAt(x, y));
  expect(turnMarks(marksAt(x, y), { photo }, 'stored')).toEqual(marksAt(1000, 2000));
});

it('keeps turns beside the writing, and none for a photo that has come full circle', () => {
  const stored = withTurns(marksAt(1, 2), { photo: 3, other: 0 });
  expect(turnsOf(stored)).toEqual({ photo: 3 });
  expect(writingOf(stored)).toEqual(marksAt(1, 2));
});
