import { randomBytes } from 'node:crypto';

import type { MatchingPair, Question } from '@common/contract/tasks';
import { matchIdOf } from '@common/rules/asked-questions';

/**
 * An id follows its text, so that swapping two right sides corrects the key and leaves what
 * students chose as it was. A reworded side keeps its pair's id. Equal texts share one.
 */
function identifyMatches(pairs: MatchingPair[], before: MatchingPair[]): MatchingPair[] {
  const kept = before.filter((old) => pairs.some(({ right }) => right === old.right));
  const idByText = new Map(kept.map((old) => [old.right, matchIdOf(old)]));
  return pairs.map((pair) => {
    if (!idByText.has(pair.right)) {
      const own = before.find(({ id }) => id === pair.id)?.matchId;
      const isFree = own !== undefined && ![...idByText.values()].includes(own);
      idByText.set(pair.right, isFree ? own : randomBytes(6).toString('hex'));
    }
    return { ...pair, matchId: idByText.get(pair.right) };
  });
}

/** Gives the right sides of pairs random ids, whatever the caller sent for them. */
export function withMatchIds(questions: Question[], before: Question[] = []): Question[] {
  return questions.map((question) => {
    if (question.kind !== 'matching') return question;
    const old = before.find(({ id }) => id === question.id);
    const oldPairs = old?.kind === 'matching' ? old.pairs : [];
    return { ...question, pairs: identifyMatches(question.pairs, oldPairs) };
  });
}
