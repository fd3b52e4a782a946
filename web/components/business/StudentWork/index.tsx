import type { Book } from '@common/contract/books';
import type { TeacherMarks } from '@common/contract/page-marks';
import type { Work } from '@common/contract/results';
import type { AskedQuestion, Review, Task } from '@common/contract/tasks';
import { askedQuestion } from '@common/rules/asked-questions';
import { useEventListener } from 'ahooks';
import clsx from 'clsx';
import { PanelTopClose, PanelTopOpen } from 'lucide-react';
import { type ReactNode, useEffectEvent, useLayoutEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { bookPages, filePages } from '@/domains/reading/pages';

import { FileList } from '../FileList';
import { frameOfQuestion } from '../QuestionFrame/find';
import { QuestionReviews } from '../QuestionReviews';
import { WrittenAnswer } from '../WrittenAnswer';
import { WorkPages } from './WorkPages';

const SCREENS: Record<string, number> = { PageDown: 0.85, PageUp: -0.85 };
/** In pixels: enough to show that there is more above. */
const START_MARGIN = 40;

interface Props {
  task: Task;
  book?: Book;
  work: Work;
  /** Whose it is, or which hand-in. */
  workId: number;
  review?: Review | null;
  teacherMarks?: TeacherMarks;
  onMark?: (marks: TeacherMarks) => void;
  /** Shows all of the task's pages, not only those that were written on. */
  withTaskPages?: boolean;
  /** The question that the work opens at, in place of its top. */
  startQuestionId?: string;
  questionFooter?: (question: AskedQuestion) => ReactNode;
  /** Stands in for a work with nothing in it. */
  blank?: ReactNode;
}

function pagesOf({ task, book, work, withTaskPages }: Props, marks: TeacherMarks) {
  if (!book) return filePages(work.files);
  const shown = new Set(marks.map(({ page }) => page));
  if (withTaskPages)
    for (const { key } of bookPages(book, task.pageFrom, task.pageTo)) shown.add(key);
  const fromBook = shown.size > 0 ? bookPages(book).filter(({ key }) => shown.has(key)) : [];
  return [...fromBook, ...filePages(work.files)];
}

/** All that a student gave, with nothing behind a tab. It fills a column. */
export function StudentWork(props: Props) {
  const { task, work, workId, teacherMarks = [], onMark } = props;
  const { t } = useTranslation('marking');
  const written = useRef<HTMLElement>(null);
  // The next work opens unfolded, so that nothing written in it is overlooked.
  const [foldedId, setFoldedId] = useState<number>();
  // Marking keeps the focus in the score field.
  useEventListener('keydown', ({ key, target }) => {
    if (!(target instanceof HTMLInputElement) || written.current?.contains(target)) return;
    written.current?.scrollBy({ top: (SCREENS[key] ?? 0) * written.current.clientHeight });
  });

  const showStart = useEffectEvent(() => {
    if (!written.current || !props.startQuestionId) return;
    const start = frameOfQuestion(props.startQuestionId, written.current);
    if (start) written.current.scrollTo({ top: start.offsetTop - START_MARGIN });
  });
  useLayoutEffect(() => showStart(), [workId]);

  const pages = pagesOf(props, [...work.pageMarks, ...teacherMarks]);
  const files = work.files.filter(({ kind }) => kind !== 'image');
  const questions = [...task.questions, ...task.removedQuestions];
  const hasWriting = work.text.trim() !== '' || questions.length + files.length > 0;
  if (!hasWriting && pages.length === 0) return props.blank;
  const isFolded = foldedId === workId && pages.length > 0;
  return (
    <>
      {hasWriting && (
        <section
          key={workId}
          ref={written}
          aria-label={t('answer')}
          tabIndex={0}
          hidden={isFolded}
          className={clsx(
            'relative overflow-y-auto p-3 -outline-offset-2 sm:p-5',
            pages.length > 0 ? 'max-h-[45%] shrink-0 border-b' : 'min-h-0 flex-1',
          )}
        >
          <div className="mx-auto flex max-w-3xl flex-col gap-3">
            <div className="framed p-4 empty:hidden">
              <WrittenAnswer text={work.text} />
            </div>
            {files.length > 0 && <FileList files={files} />}
            <QuestionReviews
              questions={task.questions.map(askedQuestion)}
              removedQuestions={task.removedQuestions}
              responses={work.responses}
              review={props.review}
              footer={props.questionFooter}
            />
          </div>
        </section>
      )}
      {pages.length > 0 && (
        <div className="min-h-0 flex-1">
          <WorkPages
            {...{ pages, workId, teacherMarks, onMark }}
            studentMarks={work.pageMarks}
            barStart={
              hasWriting && (
                <IconButton
                  icon={isFolded ? PanelTopOpen : PanelTopClose}
                  label={t(isFolded ? 'showWhole' : 'showPagesOnly')}
                  onPress={() => setFoldedId(isFolded ? undefined : workId)}
                />
              )
            }
          />
        </div>
      )}
    </>
  );
}
