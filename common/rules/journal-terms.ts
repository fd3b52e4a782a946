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
