import Fraction from 'fraction.js';

import { COUNTED_KINDS, type CountedKind, DEFAULT_WEIGHTS } from './journal-terms';
import { hundredths } from './scores';

export interface ScoredWork {
  kind: CountedKind;
  score: number;
  maxScore: number;
}

interface Part {
  kind: CountedKind;
  /** What the student earned in this kind, to one decimal. */
  percent: number;
  /** Its share of the whole once kinds with no scores have dropped out, to one decimal. */
  weight: number;
}

interface Recommendation {
  percent: number | null;
  mark: number | null;
  parts: Part[];
}

const sum = (values: Fraction[]) => values.reduce((a, b) => a.add(b), new Fraction(0));
const asPercent = (share: Fraction, decimals = 0) => share.mul(100).round(decimals).valueOf();

const total = (work: ScoredWork[], of: 'score' | 'maxScore') =>
  work.reduce((points, piece) => points + hundredths(piece[of]), 0);

function shareEarned(kind: CountedKind, work: ScoredWork[]): Fraction {
  if (kind !== 'formative') return new Fraction(total(work, 'score'), total(work, 'maxScore'));
  // Fractions are costly, so scores with the same maximum are added as whole numbers first.
  const shares = [...new Set(work.map(({ maxScore }) => maxScore))].map((maximum) => {
    const alike = work.filter(({ maxScore }) => maxScore === maximum);
    return new Fraction(total(alike, 'score'), hundredths(maximum));
  });
  return sum(shares).div(work.length);
}

export function markFor(percent: number): number {
  return 2 + [40, 65, 85].filter((threshold) => percent >= threshold).length;
}

/** The mark for a quarter or half-year. It rounds once, so the percent shown always agrees. */
export function recommendMark(work: ScoredWork[], weights = DEFAULT_WEIGHTS): Recommendation {
  const counted = COUNTED_KINDS.flatMap((kind) => {
    const ofKind = work.filter((piece) => piece.kind === kind);
    if (ofKind.length === 0 || weights[kind] === 0) return [];
    return { kind, share: shareEarned(kind, ofKind), weight: new Fraction(weights[kind]) };
  });
  if (counted.length === 0) return { percent: null, mark: null, parts: [] };

  const whole = sum(counted.map(({ weight }) => weight));
  const percent = asPercent(sum(counted.map(({ share, weight }) => share.mul(weight))).div(whole));
  const parts = counted.map(({ kind, share, weight }) => ({
    kind,
    percent: asPercent(share, 1),
    weight: asPercent(weight.div(whole), 1),
  }));
  return { percent, mark: markFor(percent), parts };
}

export function recommendYearMark(termMarks: number[]): number | null {
  if (termMarks.length === 0) return null;
  return Math.round(termMarks.reduce((a, b) => a + b) / termMarks.length);
}
