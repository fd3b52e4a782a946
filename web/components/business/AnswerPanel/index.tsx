import { type ReactNode, useState } from 'react';

import { lazyPart } from '@/components/base/lazy-part';
import type { OpenAnswer } from '@/domains/answers/hooks';
import { isLocked, needsChoice } from '@/domains/answers/saving/state';
import { hasUnsentWork } from '@/domains/answers/saving/working-copy';

import { AnswerForm } from './AnswerForm';
import { Outcome } from './Outcome';
import { Receipt } from './Receipt';
import { SealedWork } from './SealedWork';
import { UnsentVersion, VersionChoice } from './Versions';

const TeacherMarks = lazyPart(async () => (await import('./TeacherMarks')).TeacherMarks);

/** A student's work in whatever state it is. News comes first, then `children`, the task itself. */
export function AnswerPanel({ answer, children }: { answer: OpenAnswer; children: ReactNode }) {
  const { task, copy } = answer;
  const [sawHandIn, setSawHandIn] = useState(false);
  if (copy.handingIn && !sawHandIn) setSawHandIn(true);
  return (
    <>
      {needsChoice(answer) && <VersionChoice answer={answer} />}
      <Outcome task={task} />
      {task.result.teacherMarks.length > 0 && <TeacherMarks task={task} />}
      <Receipt answer={answer} isNews={sawHandIn} />
      {isLocked(task) && hasUnsentWork(copy) && <UnsentVersion answer={answer} />}
      {children}
      {isLocked(task) ? (
        <SealedWork task={task} />
      ) : (
        task.needsHandIn && <AnswerForm answer={answer} />
      )}
    </>
  );
}
