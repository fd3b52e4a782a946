export const MARKED_BY = ['quarter', 'half_year'] as const;
export type MarkedBy = (typeof MARKED_BY)[number];

export const PERIODS = ['q1', 'q2', 'q3', 'q4', 'h1', 'h2', 'year'] as const;
export type Period = (typeof PERIODS)[number];
