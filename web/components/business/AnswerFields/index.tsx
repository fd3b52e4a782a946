import type { AskedQuestion, Response, Responses } from '@common/contract/tasks/questions';
import { entryFor } from '@common/rules/asked-questions';
import { useMemoizedFn } from 'ahooks';
import { memo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { Card } from '@/components/base/Card';

import { QuestionFrame } from '../QuestionFrame';
import { ChoiceField, MatchingField, NumberAnswerField, TextAnswerField } from './questions';
import { TypedField } from './TypedField';

const FIELDS = {
  single: ChoiceField,
  multiple: ChoiceField,
  matching: MatchingField,
  number: NumberAnswerField,
  text: TextAnswerField,
  open: TextAnswerField,
};

interface QuestionProps {
  question: AskedQuestion;
  number: number;
  response: Response | undefined;
  onRespond: (questionId: string, response: Response) => void;
}

// Redrawing all of 200 questions cost over 100 ms for each key.
const QuestionField = memo(function QuestionField({
  question,
  number,
  response,
  onRespond,
}: QuestionProps) {
  const { t } = useTranslation('answer');
  const Field = FIELDS[question.kind];
  return (
    <QuestionFrame question={question} number={number}>
      <Field
        question={question}
        label={t('question.answerTo', { number })}
        response={response}
        onChange={(next) => onRespond(question.id, next)}
      />
    </QuestionFrame>
  );
});

interface Written {
  text: string;
  responses: Responses;
}

interface Props {
  questions: AskedQuestion[];
  value: Written;
  onChange: (change: Partial<Written>) => void;
  /** Goes under the text: the photos and files. */
  children?: ReactNode;
}

/** What a student fills in: the task's questions, then a text of their own. */
export function AnswerFields({ questions, value: { text, responses }, onChange, children }: Props) {
  const { t } = useTranslation('answer');
  const respond = useMemoizedFn((id: string, response: Response) =>
    onChange({ responses: { ...responses, [id]: response } }),
  );
  const isExtra = questions.length > 0;
  const title = t(isExtra ? 'form.extra' : 'form.answer');
  return (
    <>
      {questions.map((question, index) => (
        <QuestionField
          key={question.id}
          question={question}
          number={index + 1}
          response={entryFor(responses, question.id)}
          onRespond={respond}
        />
      ))}
      <Card title={title} description={isExtra && t('form.optional')}>
        <TypedField
          label={title}
          placeholder={t('form.placeholder')}
          rows={isExtra ? 2 : 5}
          value={text}
          onChange={(text) => onChange({ text })}
        />
        {children}
      </Card>
    </>
  );
}
