import { QUESTION_KINDS } from '@common/rules/task-kinds';
import { arrayMove } from '@dnd-kit/sortable';
import { ArrowDown, ArrowUp, CopyPlus, Plus, Trash2 } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Card } from '@/components/base/Card';
import { Field } from '@/components/base/Field';
import { Menu } from '@/components/base/Menu';
import { Sortable } from '@/components/base/Sortable';
import { Switch } from '@/components/base/Switch';
import { confirm } from '@/store/confirm';
import { useMe } from '@/store/session';

import type { TaskFormState } from '../useTaskForm';
import { duplicateOf, newQuestion, type QuestionDraft } from './drafts';
import { KIND_ICONS } from './kind-icons';
import { QuestionFields } from './QuestionFields';
import { QuestionRow } from './QuestionRow';

/** One question is open at a time, so a long test has no more editors than a short one. */
export function Questions({ form }: { form: TaskFormState }) {
  const { t } = useTranslation(['tasks', 'common']);
  const { questions } = form.values;
  const isFull = questions.length >= useMe().limits.questions;
  const [openId, setOpenId] = useState<string>();
  const setQuestions = (next: QuestionDraft[]) => form.set('questions', next);

  const move = (from: number, to: number) => setQuestions(arrayMove(questions, from, to));

  function insert(question: QuestionDraft, index = questions.length) {
    setQuestions([...questions.slice(0, index), question, ...questions.slice(index)]);
    setOpenId(question.id);
  }

  async function remove({ id, prompt }: QuestionDraft, number: number) {
    const title = t('questions.deleteTitle', { number });
    if (prompt && !(await confirm({ title, confirmLabel: t('common:delete'), danger: true })))
      return;
    setQuestions(questions.filter((other) => other.id !== id));
  }

  const actionsFor = (question: QuestionDraft, index: number) => [
    !isFull && {
      label: t('questions.duplicate'),
      icon: CopyPlus,
      onAction: () => insert(duplicateOf(question), index + 1),
    },
    index > 0 && {
      label: t('questions.moveUp'),
      icon: ArrowUp,
      onAction: () => move(index, index - 1),
    },
    index < questions.length - 1 && {
      label: t('questions.moveDown'),
      icon: ArrowDown,
      onAction: () => move(index, index + 1),
    },
    {
      label: t('common:delete'),
      icon: Trash2,
      danger: true,
      onAction: () => remove(question, index + 1),
    },
  ];

  const problemIn = (index: number) =>
    Object.entries(form.errors).find(([path]) => `${path}.`.startsWith(`questions.${index}.`))?.[1];

  const addMenu = !isFull && (
    <Menu
      label={t('questions.add')}
      placement={questions.length > 0 ? 'bottom start' : 'bottom end'}
      items={QUESTION_KINDS.map((kind) => ({
        label: t(`questions.kinds.${kind}`),
        icon: KIND_ICONS[kind],
        onAction: () => insert(newQuestion(kind)),
      }))}
      trigger={(props) => (
        <Button {...props} icon={Plus} aria-label={t('questions.add')}>
          {t(questions.length > 0 ? 'questions.add' : 'common:add')}
        </Button>
      )}
    />
  );

  const heading = { title: t('questions.title'), description: t('questions.description') };
  if (questions.length === 0) return <Card {...heading} actions={addMenu} />;
  return (
    <Card {...heading}>
      <Field label={heading.title} hideLabel error={form.errors.questions}>
        <Sortable layout="rows" ids={questions.map(({ id }) => id)} onMove={move}>
          <ol className="flex flex-col gap-2">
            {questions.map((question, index) => (
              <QuestionRow
                key={question.id}
                question={question}
                number={index + 1}
                problem={problemIn(index)}
                onOpen={setOpenId}
                menu={
                  question.id === openId && (
                    <Menu
                      label={t('questions.actions', { number: index + 1 })}
                      items={actionsFor(question, index)}
                    />
                  )
                }
              >
                {question.id === openId && (
                  <QuestionFields form={form} question={question} index={index} />
                )}
              </QuestionRow>
            ))}
          </ol>
        </Sortable>
      </Field>
      <div className="flex flex-wrap items-center justify-between gap-x-4 gap-y-2">
        {addMenu}
        <Switch {...form.field('keysReleased')} label={t('form.keysReleased')} />
      </div>
    </Card>
  );
}
