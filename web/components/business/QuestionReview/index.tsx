import type { AskedQuestion, Response, Review } from '@common/contract/tasks/questions';
import { partsOf } from '@common/rules/asked-questions';
import { Check, Contrast, X } from 'lucide-react';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { StatusTag } from '@/components/base/StatusTag';

import { QuestionFrame } from '../QuestionFrame';
import { ChosenOptions, MadeMatches, TypedResponse } from './responses';

const VERDICTS = {
  right: { tone: 'success', icon: Check },
  partly: { tone: 'warning', icon: Contrast },
  wrong: { tone: 'danger', icon: X },
} as const;

const RESPONSES = {
  single: ChosenOptions,
  multiple: ChosenOptions,
  matching: MadeMatches,
  text: TypedResponse,
  number: TypedResponse,
  open: TypedResponse,
};

interface Props {
  question: AskedQuestion;
  number?: number;
  response: Response | undefined;
  /** Without it, nothing tells right from wrong. */
  review?: Review[string];
  children?: ReactNode;
}

export function QuestionReview({ question, number, response, review, children }: Props) {
  const { t } = useTranslation('answer');
  const GivenResponse = RESPONSES[question.kind];
  const badge = review?.verdict && (
    <StatusTag {...VERDICTS[review.verdict]}>
      {t(`verdict.${review.verdict}`)} ·{' '}
      {t('outOf', { score: review.earned ?? 0, max: question.points })}
    </StatusTag>
  );
  return (
    <QuestionFrame question={question} number={number} badge={badge}>
      {partsOf(response).length === 0 && (
        <p className="text-muted italic">{t('question.noAnswer')}</p>
      )}
      <GivenResponse question={question} response={response} answerKey={review} />
      {children}
    </QuestionFrame>
  );
}
