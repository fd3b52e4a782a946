import type { MatchingPair, Question } from '@common/contract/tasks';
import type { QuestionKind } from '@common/rules/task-kinds';
import { nanoid } from 'nanoid';

/** It has the fields of every kind, so that trying another kind loses nothing typed. */
export interface QuestionDraft {
  id: string;
  kind: QuestionKind;
  prompt: string;
  points: number | null;
  options: { id: string; html: string; correct: boolean }[];
  accepted: string[];
  value: string;
  tolerance: string;
  pairs: MatchingPair[];
}

export const newPartId = () => nanoid(10);
export const newOption = () => ({ id: newPartId(), html: '', correct: false });
export const newPair = () => ({ id: newPartId(), left: '', right: '' });

export const newQuestion = (kind: QuestionKind): QuestionDraft => ({
  id: newPartId(),
  kind,
  prompt: '',
  points: 1,
  options: [newOption(), newOption()],
  accepted: [''],
  value: '',
  tolerance: '',
  pairs: [newPair(), newPair()],
});

export const draftOf = (question: Question): QuestionDraft => ({
  ...newQuestion(question.kind),
  ...question,
});

export const duplicateOf = (question: QuestionDraft): QuestionDraft => ({
  ...question,
  id: newPartId(),
  pairs: question.pairs.map(({ left, right }) => ({ ...newPair(), left, right })),
});
