const LARGEST_BOOK_STATE = 500_000;

export const fitsInBookState = (state: object) =>
  JSON.stringify(state).length <= LARGEST_BOOK_STATE;

/** Points as a share from 0 to 1, or `null` when a book reports something that is no score. */
export function shareOfPoints(points: number, max: number, min = 0): number | null {
  const share = (points - min) / (max - min);
  return max > min && Number.isFinite(share) ? Math.min(1, Math.max(0, share)) : null;
}

/** The mean of the parts that reported a score. A part that is only read never reports one. */
export function scoreOfBook(state: Record<string, { score: number | null }>): number | null {
  const scores = Object.values(state).flatMap(({ score }) => score ?? []);
  const sum = scores.reduce((total, score) => total + score, 0);
  return shareOfPoints(sum, scores.length);
}
