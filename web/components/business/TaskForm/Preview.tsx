import { askedQuestion } from '@common/rules/asked-questions';
import { labelOfPage } from '@common/rules/printed-pages';

import { TaskPreview } from '../TaskPreview';
import { withoutBlankRows } from './blank-rows';
import { maxScoreOf, type TaskValues } from './values';

function bookOf({ type, book, pageFrom, pageTo }: TaskValues) {
  if (type !== 'book' || !book) return null;
  const ends = [...new Set([pageFrom, pageTo])].flatMap((page) =>
    page ? labelOfPage(book.pageLabels, page) : [],
  );
  return { title: book.title, pages: ends.join('–') || null };
}

const withPoints = <Part extends { points: number | null }>(part: Part) => ({
  ...part,
  points: part.points || 0,
});

/** The task as a student would get it now, saved or not, finished or not. */
export function Preview({ values }: { values: TaskValues }) {
  const { questions, descriptors } = withoutBlankRows(values);
  return (
    <TaskPreview
      task={{
        ...values,
        book: bookOf(values),
        maxScore: maxScoreOf(values) || 0,
        questions: questions.map((question) => askedQuestion(withPoints(question))),
        descriptors: descriptors.map(withPoints),
      }}
    />
  );
}
