import { formatNumber, type Language, say } from '@common/rules/language';
import { isInRange, parseScore, SCORE_PROBLEMS } from '@common/rules/scores';

export const scoreText = (score: number | null, language: Language) =>
  score === null ? '' : formatNumber(score, language, { useGrouping: false });

export function readScore(text: string, max: number, language: Language) {
  const score = parseScore(text);
  if (score === undefined) return { error: say(SCORE_PROBLEMS.notAScore, language) };
  if (score === null || isInRange(score, max)) return { score };
  return { error: say(SCORE_PROBLEMS.outOfRange, language, { max }) };
}
