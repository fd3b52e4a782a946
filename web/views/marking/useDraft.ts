import type { Result, ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { entryFor } from '@common/rules/asked-questions';
import { scoreFromPoints } from '@common/rules/question-checking';
import { useState } from 'react';

import { mark } from '@/domains/results/hooks';
import type { MarkChange } from '@/domains/results/outbox';
import { readScore, scoreText } from '@/domains/results/typed-score';
import { useOnLeave } from '@/hooks/useOnLeave';
import { useLanguage } from '@/store/session';

import { isWaiting } from './queue';

type Points = Pick<Result, 'descriptorIds' | 'questionPoints'>;

const NO_POINTS: Points = { descriptorIds: [], questionPoints: {} };

const areSame = ({ descriptors, questions }: Task, a: Points, b: Points) =>
  descriptors.every(({ id }) => a.descriptorIds.includes(id) === b.descriptorIds.includes(id)) &&
  questions.every(({ id }) => entryFor(a.questionPoints, id) === entryFor(b.questionPoints, id));

interface Typed {
  userId: number;
  wasWaiting: boolean;
  score?: string;
  comment?: string;
  /** The points that go with the saved score, while a new sum is in hand. */
  pointsBefore?: Points;
}

/** The score and comment in hand. A student sees neither until the teacher is done with them. */
export function useDraft(task: Task, seen: ResultRow) {
  const language = useLanguage();
  const begin = (): Typed => ({ userId: seen.userId, wasWaiting: isWaiting(seen) });
  const [typed, setTyped] = useState(begin);
  if (typed.userId !== seen.userId) setTyped(begin());
  const type = (text: Partial<Typed>) => setTyped((old) => ({ ...old, ...text }));

  const score = typed.score ?? scoreText(seen.teacherScore, language);
  const comment = typed.comment ?? seen.teacherComment;

  /** False when the score is not one that can be kept. */
  function commit(): boolean {
    const { score: teacherScore = seen.teacherScore, error } = readScore(
      score,
      task.maxScore,
      language,
    );
    const change: MarkChange = {
      ...(teacherScore !== seen.teacherScore && { teacherScore }),
      ...(comment.trim() !== seen.teacherComment && { teacherComment: comment.trim() }),
    };
    if (Object.keys(change).length > 0) mark(task, seen, change);
    // The click that took the focus from a field may already have put in a new sum.
    setTyped((now) => ({
      ...now,
      comment: undefined,
      ...(!error && now.score === typed.score && { score: undefined, pointsBefore: undefined }),
    }));
    return !error;
  }

  useOnLeave(commit);

  return {
    wasWaiting: typed.wasWaiting,
    score,
    comment,
    commit,
    setScore: (score: string) => type({ score }),
    setComment: (comment: string) => type({ comment }),
    /** Keeps the points, and puts their sum into the score. */
    givePoints(work: Result, change: Partial<Points>) {
      mark(task, work, change, 'soon');
      const { answer, questionPoints, descriptorIds } = { ...work, ...change };
      const sum = scoreFromPoints(task, answer.responses, questionPoints, descriptorIds);
      // A tick that was taken back must leave the score, or the lack of one, as it was.
      const pointsBefore = seen.teacherScore === null ? NO_POINTS : (typed.pointsBefore ?? work);
      const isTakenBack = areSame(task, pointsBefore, { questionPoints, descriptorIds });
      type({ pointsBefore, score: isTakenBack ? undefined : scoreText(sum, language) });
    },
  };
}

export type Draft = ReturnType<typeof useDraft>;
