import Fraction from 'fraction.js';

export const MARKED_BY = ['quarter', 'half_year'] as const;
export type MarkedBy = (typeof MARKED_BY)[number];

export const PERIODS = ['q1', 'q2', 'q3', 'q4', 'h1', 'h2', 'year'] as const;
export type Period = (typeof PERIODS)[number];

/** The periods that get a mark from tasks. The year's comes from theirs. */
export const TERMS: Record<MarkedBy, Period[]> = {
  quarter: ['q1', 'q2', 'q3', 'q4'],
  half_year: ['h1', 'h2'],
};

export const QUARTERS_OF: Record<Period, number[]> = {
  q1: [1],
  q2: [2],
  q3: [3],
  q4: [4],
  h1: [1, 2],
  h2: [3, 4],
  year: [],
};

export function termOf(quarter: number, markedBy: MarkedBy): Period {
  return TERMS[markedBy].find((term) => QUARTERS_OF[term].includes(quarter)) ?? 'year';
}

export const COUNTED_KINDS = ['formative', 'section', 'quarter'] as const;
export type CountedKind = (typeof COUNTED_KINDS)[number];

export type Weights = Record<CountedKind, number>;
export const DEFAULT_WEIGHTS: Weights = { formative: 25, section: 25, quarter: 50 };

export const MARKS = [2, 3, 4, 5] as const;

export const getsMarks = (grade: number) => grade > 1;

export interface ScoredWork {
  kind: CountedKind;
  score: number;
  maxScore: number;
}

export interface Part {
  kind: CountedKind;
  /** What the student earned in this kind, to one decimal. */
  percent: number;
  /** Its share of the whole once kinds with no scores have dropped out, to one decimal. */
  weight: number;
}

export interface Recommendation {
  percent: number | null;
  mark: number | null;
  parts: Part[];
}

/** Scores have two decimals, so hundredths are whole. */
const hundredths = (score: number) => new Fraction(Math.round(score * 100));
const sum = (values: Fraction[]) => values.reduce((a, b) => a.add(b), new Fraction(0));
const asPercent = (share: Fraction, decimals = 0) => share.mul(100).round(decimals).valueOf();

function shareEarned(kind: CountedKind, work: ScoredWork[]): Fraction {
  if (kind === 'formative') {
    const shares = work.map(({ score, maxScore }) => hundredths(score).div(hundredths(maxScore)));
    return sum(shares).div(work.length);
  }
  const points = sum(work.map(({ score }) => hundredths(score)));
  return points.div(sum(work.map(({ maxScore }) => hundredths(maxScore))));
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
