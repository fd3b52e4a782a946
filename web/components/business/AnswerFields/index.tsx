import type { AskedQuestion, Responses } from '@common/contract/tasks/questions';
import { entryFor } from '@common/rules/asked-questions';
import type { ReactNode } from 'react';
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
  const isExtra = questions.length > 0;
  const title = t(isExtra ? 'form.extra' : 'form.answer');
  return (
    <>
      {questions.map((question, index) => {
        const Field = FIELDS[question.kind];
        return (
          <QuestionFrame key={question.id} question={question} number={index + 1}>
            <Field
              question={question}
              label={t('question.answerTo', { number: index + 1 })}
              response={entryFor(responses, question.id)}
              onChange={(response) =>
                onChange({ responses: { ...responses, [question.id]: response } })
              }
            />
          </QuestionFrame>
        );
      })}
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
