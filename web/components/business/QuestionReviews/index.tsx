import type { AskedQuestion, Responses, Review } from '@common/contract/tasks/questions';
import { entryFor, isAnswered } from '@common/rules/asked-questions';
import type { ReactNode } from 'react';

import { QuestionReview } from '../QuestionReview';

interface Props {
  questions: AskedQuestion[];
  /** Shown only where they were answered. */
  removedQuestions?: AskedQuestion[];
  responses: Responses;
  review?: Review | null;
  footer?: (question: AskedQuestion) => ReactNode;
}

export function QuestionReviews({
  questions,
  removedQuestions = [],
  responses,
  review,
  footer,
}: Props) {
  const removed = removedQuestions.filter(({ id }) => isAnswered(responses, id));
  if (questions.length + removed.length === 0) return null;
  return (
    <div className="flex flex-col gap-3">
      {questions.map((question, index) => (
        <QuestionReview
          key={question.id}
          question={question}
          number={index + 1}
          response={entryFor(responses, question.id)}
          review={entryFor(review ?? {}, question.id)}
        >
          {footer?.(question)}
        </QuestionReview>
      ))}
      {removed.map((question) => (
        <QuestionReview
          key={question.id}
          question={question}
          response={entryFor(responses, question.id)}
        />
      ))}
    </div>
  );
}
