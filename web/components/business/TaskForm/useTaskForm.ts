import type { Group } from '@common/contract/groups';
import { type NewTask, newTask, type Task } from '@common/contract/tasks';
import { useLatest } from 'ahooks';
import { useState } from 'react';
import { flushSync } from 'react-dom';
import { useTranslation } from 'react-i18next';

import { createTask } from '@/domains/tasks/calls';
import { useForm } from '@/hooks/useForm';
import { useLanguage } from '@/store/session';
import { toast } from '@/store/toasts';

import { classesReached, offeredGroups } from './audience';
import { problemsOf } from './problems';
import { changesIn, saveChanges, type ScoreChoice } from './saving';
import { useUnsavedCopy } from './useUnsavedCopy';
import { bodyOf, type TaskValues, valuesOf } from './values';

export interface TaskFormProps {
  /** Left out for a new one. */
  task?: Task;
  taught: Group[];
  start: () => TaskValues;
  onSaved: (task: Task) => unknown;
}

export function useTaskForm({ task, taught, start, onSaved }: TaskFormProps) {
  const { t } = useTranslation('tasks');
  const language = useLanguage();
  const [initial] = useState(start);
  const [asDraft, setAsDraft] = useState(false);
  const [isUploading, setUploading] = useState(false);
  const [scoreQuestion, setScoreQuestion] = useState<{ answer: (choice: ScoreChoice) => void }>();

  const groups = offeredGroups(taught, task);
  const classIdsOf = (values: TaskValues) => classesReached(groups, values).map(({ id }) => id);
  const inputOf = (values: TaskValues, draft: boolean) => ({
    ...bodyOf(values, classIdsOf(values)),
    draft,
  });
  const isPublished = task?.state === 'published';
  const announced = new Map(
    isPublished ? task.groups.map((one) => [one.classId, one.deadline]) : [],
  );

  const askAboutScores = () =>
    new Promise<ScoreChoice>((answer) => setScoreQuestion({ answer })).finally(() =>
      setScoreQuestion(undefined),
    );

  function save(body: NewTask): Promise<Task> {
    if (!task) return createTask(body);
    const { bookId, pageFrom, pageTo, revision } = task;
    const stored = {
      ...inputOf(valuesOf(task, null), task.state === 'draft'),
      bookId,
      pageFrom,
      pageTo,
    };
    const change = { ...changesIn(body, newTask.parse(stored)), revision };
    return saveChanges(task.id, change, { t, askAboutScores });
  }

  const form = useForm({
    initial,
    schema: newTask,
    toInput: (values) => inputOf(values, asDraft),
    validate: (values) => ({
      ...problemsOf(values, { t, language, asDraft, announced, classIds: classIdsOf(values) }),
      fileIds: isUploading && t('problems.uploading'),
    }),
    async onSubmit(body, sent): Promise<void> {
      const saved = await save(body);
      unsaved.forget();
      showSaved(saved, sent);
      toast.success(
        t(`form.done.${isPublished || saved.state === 'archived' ? 'edited' : saved.state}`),
      );
      await onSaved(saved);
    },
  });

  const unsaved = useUnsavedCopy(
    task ? String(task.id) : `new:${initial.book?.id ?? 'text'}`,
    form,
    task && valuesOf(task, initial.book),
  );

  // The results tab can release the keys while this form holds unsaved work.
  const [keysReleased, setKeysReleased] = useState(initial.keysReleased);
  if (task && task.keysReleased !== keysReleased) {
    setKeysReleased(task.keysReleased);
    form.set('keysReleased', task.keysReleased);
  }

  const latest = useLatest(form);

  function showSaved(saved: Task, sent: TaskValues): void {
    const typedMeanwhile = Object.entries(latest.current.values).filter(
      ([field, value]) => value !== sent[field as keyof TaskValues],
    );
    form.reset(valuesOf(saved, sent.book));
    form.setValues(Object.fromEntries(typedMeanwhile));
  }

  function submitAs(goal: 'draft' | 'task'): void {
    flushSync(() => setAsDraft(goal === 'draft'));
    void latest.current.submit();
  }

  return {
    ...form,
    task,
    groups,
    isPublished,
    asDraft,
    scoreQuestion,
    setUploading,
    submitAs,
    unsavedOffer: unsaved.offer,
  };
}

export type TaskFormState = ReturnType<typeof useTaskForm>;
