import type { Book } from '@common/contract/books';
import type { Result } from '@common/contract/results';
import type { AskedQuestion, Task } from '@common/contract/tasks';
import { entryFor } from '@common/rules/asked-questions';
import { reviewOf } from '@common/rules/question-checking';
import { FileX } from 'lucide-react';
import type { Ref } from 'react';
import { useTranslation } from 'react-i18next';

import { Empty } from '@/components/base/Empty';
import { Fetched } from '@/components/base/Fetched';
import { Notice } from '@/components/base/Notice';
import { RichText } from '@/components/base/RichText';
import { FileList } from '@/components/business/FileList';
import { InteractiveBook } from '@/components/business/InteractiveBook';
import { InlineScore } from '@/components/business/ScoreField/InlineScore';
import { StudentWork } from '@/components/business/StudentWork';
import { useTaskBook } from '@/domains/books/useTaskBook';
import { mark } from '@/domains/results/hooks';
import { type Fetch } from '@/hooks/useFetch';

import type { Draft } from './useDraft';

interface Marked {
  task: Task;
  work: Result;
  draft: Draft;
}

/** A typed answer can be right in a way that the key did not foresee, so it takes points too. */
function QuestionPoints({ question, work, draft }: Marked & { question: AskedQuestion }) {
  const { t } = useTranslation('marking');
  const { id, kind, points, options } = question;
  const given = entryFor(work.questionPoints, id) ?? null;
  const isRight = entryFor(work.review ?? {}, id)?.verdict === 'right';
  if (!work.canMark || options.length > 0 || (kind !== 'open' && isRight && given === null))
    return null;

  function give(earned: number | null) {
    const others = Object.entries(work.questionPoints).filter(([other]) => other !== id);
    const questionPoints = Object.fromEntries(earned === null ? others : [...others, [id, earned]]);
    draft.givePoints(work, { questionPoints });
  }

  return (
    <InlineScore
      isLive
      label={t('questionPoints')}
      className="w-36"
      max={points}
      score={given}
      onCommit={give}
    />
  );
}

/** In a test, the first answer that only the teacher can score, unless that would hide a note. */
function firstToScore({ task, work }: Marked): string | undefined {
  const { status, answer, questionPoints } = work;
  const hasNote = answer.text.trim() !== '' || answer.files.some(({ kind }) => kind !== 'image');
  if (status !== 'under_review' || hasNote) return undefined;
  return task.questions.find(
    ({ id, kind }) => kind === 'open' && entryFor(questionPoints, id) === undefined,
  )?.id;
}

function Work({ book, showsTask, ...marked }: Marked & { book?: Book; showsTask: boolean }) {
  const { t } = useTranslation('marking');
  const { task, work } = marked;
  const { answer, userId } = work;
  const isInteractive = book?.format === 'interactive';
  const reason = task.needsHandIn ? 'notHandedIn' : 'nothingToHandIn';
  return (
    <>
      {task.needsHandIn && !work.handedInAt && answer.savedAt && (
        <Notice className="rounded-none!">{t('draftNote')}</Notice>
      )}
      <StudentWork
        {...{ task, book }}
        work={answer}
        workId={userId}
        review={reviewOf(task.questions, answer.responses, work.questionPoints)}
        withTaskPages={showsTask}
        startQuestionId={firstToScore(marked)}
        teacherMarks={work.teacherMarks}
        onMark={
          work.canMark ? (teacherMarks) => mark(task, work, { teacherMarks }, 'soon') : undefined
        }
        questionFooter={(question) => <QuestionPoints question={question} {...marked} />}
        blank={
          !isInteractive && (
            <Empty icon={FileX} title={t(`blank.${work.handedInAt ? 'handedIn' : reason}`)} />
          )
        }
      />
      {isInteractive && (
        <div className="min-h-0 flex-2">
          <InteractiveBook
            key={`${userId}:${answer.revision}`}
            bookId={book.id}
            title={book.title}
            state={answer.bookState}
            pageFrom={task.pageFrom}
            pageTo={task.pageTo}
          />
        </div>
      )}
    </>
  );
}

function TaskText({ task }: { task: Task }) {
  const { t } = useTranslation('marking');
  return (
    <section
      aria-label={t('showTask')}
      tabIndex={0}
      className="flex max-h-[35%] shrink-0 flex-col gap-2 overflow-y-auto border-b bg-surface-secondary px-4 py-3 -outline-offset-2"
    >
      <h2 className="font-semibold">{task.title}</h2>
      {task.instructions && <RichText html={task.instructions} />}
      {task.files.length > 0 && <FileList files={task.files} />}
    </section>
  );
}

interface Props extends Omit<Marked, 'work'> {
  ref: Ref<HTMLDivElement>;
  work: Fetch<Result>;
  showsTask: boolean;
}

export function WorkPane({ ref, work, ...shown }: Props) {
  const book = useTaskBook(shown.task);
  return (
    <div ref={ref} className="flex h-full flex-col overflow-hidden">
      {shown.showsTask && <TaskText task={shown.task} />}
      <Fetched of={book}>
        {(book) => (
          <Fetched of={work}>{(work) => <Work {...shown} work={work} book={book} />}</Fetched>
        )}
      </Fetched>
    </div>
  );
}
