import type { Book } from '@common/contract/books';
import type { BookState } from '@common/contract/interactive-books';
import { pageKey } from '@common/rules/page-marks';
import { useState } from 'react';

import { Fetched } from '@/components/base/Fetched';
import { BookAudio } from '@/components/business/BookAudio';
import { TurnedReader } from '@/components/business/TurnedReader';
import type { OpenAnswer } from '@/domains/answers/hooks';
import { pagesOfWork } from '@/domains/answers/pages-of-work';
import { isSameJson } from '@/domains/answers/saving/draft';
import { isEditable } from '@/domains/answers/saving/state';
import { getBook } from '@/domains/books/calls';
import { turnsOf, writingOf } from '@/domains/results/turning';
import { useFetch } from '@/hooks/useFetch';
import { useUrlState } from '@/hooks/useUrlState';

import { TaskTitle, WholeBookLink } from './BarParts';
import { InteractivePages } from './InteractivePages';
import { PLACE } from './preload';

interface Props {
  answer: OpenAnswer;
  bookId: number;
}

function WrittenPages({ answer, book }: { answer: OpenAnswer; book?: Book }) {
  const { keeper, task, copy } = answer;
  const [{ page, marked }, setPlace] = useUrlState(PLACE);
  const opening = book && page ? pageKey(book.fileId, page) : marked;
  const { teacherMarks, handedInAt } = task.result;
  const marks = (handedInAt ? task.result.answer : copy.draft).pageMarks;
  const corrections = writingOf(teacherMarks);
  const pages = pagesOfWork(task, book, marks);
  const canWrite = isEditable(answer);
  return (
    <TurnedReader
      pages={pages}
      turns={turnsOf(teacherMarks)}
      workId={marked}
      initialPage={Math.max(
        0,
        pages.findIndex(({ key }) => key === opening),
      )}
      onPageChange={({ fileId, number }, index) => {
        const isWorthNaming = fileId === book?.fileId && (index > 0 || marked);
        setPlace({ page: isWorthNaming ? number : null }, { replace: true });
      }}
      layers={canWrite ? [corrections] : [marks, corrections]}
      editing={
        canWrite ? { marks, onChange: (pageMarks) => keeper.edit({ pageMarks }) } : undefined
      }
      barStart={<TaskTitle task={task} />}
      barEnd={<WholeBookLink task={task} />}
      footer={book && <BookAudio book={book} />}
    />
  );
}

function PrintedBook({ answer, bookId }: Props) {
  return (
    <Fetched of={useFetch(getBook, [bookId])}>
      {(book) => <WrittenPages answer={answer} book={book} />}
    </Fetched>
  );
}

/** The states that a book running in this tab has reported. */
const reported = new WeakSet<BookState>();

function Exercises({ answer, bookId }: Props) {
  const { bookState } = answer.copy.draft;
  const canWrite = isEditable(answer);
  // A book reads its state once. It starts again when the state came from elsewhere, such as
  // another device, which its next report would otherwise overwrite.
  const [run, setRun] = useState({ number: 0, bookState });
  if (run.bookState !== bookState) {
    const goesOn = reported.has(bookState) || isSameJson(run.bookState, bookState);
    setRun({ number: run.number + (goesOn ? 0 : 1), bookState });
  }

  function keep(bookState: BookState, bookScore: number | null) {
    reported.add(bookState);
    answer.keeper.edit({ bookState, bookScore });
  }

  return (
    <InteractivePages
      key={`${run.number} ${canWrite}`}
      task={answer.task}
      bookId={bookId}
      state={bookState}
      onChange={canWrite ? keep : undefined}
    />
  );
}

export function StudentPages({ answer }: { answer: OpenAnswer }) {
  const { bookId, book } = answer.task;
  const [{ marked }] = useUrlState(PLACE);
  if (bookId === null || (book?.interactive && marked)) return <WrittenPages answer={answer} />;
  return book?.interactive ? (
    <Exercises answer={answer} bookId={bookId} />
  ) : (
    <PrintedBook answer={answer} bookId={bookId} />
  );
}
