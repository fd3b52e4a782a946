import type { Result, ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { scoreFromPoints } from '@common/rules/question-checking';
import { useState } from 'react';

import { mark } from '@/domains/results/hooks';
import type { MarkChange } from '@/domains/results/outbox';
import { readScore, scoreText } from '@/domains/results/typed-score';
import { useOnLeave } from '@/hooks/useOnLeave';
import { useLanguage } from '@/store/session';

import { isWaiting } from './queue';

interface Typed {
  userId: number;
  wasWaiting: boolean;
  score?: string;
  comment?: string;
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
      score: error || now.score !== typed.score ? now.score : undefined,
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
    givePoints(work: Result, change: Pick<MarkChange, 'descriptorIds' | 'questionPoints'>) {
      mark(task, work, change, 'soon');
      const { answer, questionPoints, descriptorIds } = { ...work, ...change };
      const sum = scoreFromPoints(task, answer.responses, questionPoints, descriptorIds);
      // A tick that was taken back must not leave unmarked work with a 0.
      const isUnmarked =
        seen.teacherScore === null &&
        descriptorIds.length + Object.keys(questionPoints).length === 0;
      type({ score: isUnmarked ? undefined : scoreText(sum, language) });
    },
  };
}

export type Draft = ReturnType<typeof useDraft>;
