import type { MyTask } from '@common/contract/answers';
import { useTranslation } from 'react-i18next';

import { Card } from '@/components/base/Card';

import { FileList } from '../FileList';
import { QuestionReviews } from '../QuestionReviews';
import { WrittenAnswer } from '../WrittenAnswer';

/** Work that was handed in, or the draft of a task that has closed. */
export function SealedWork({ task: { questions, removedQuestions, result } }: { task: MyTask }) {
  const { t } = useTranslation('answer');
  const { answer, review, handedInAt } = result;
  const filesWithoutReceipt = handedInAt ? [] : answer.files;
  const awaitsKeys = handedInAt && !review && questions.some(({ kind }) => kind !== 'open');
  return (
    <>
      {awaitsKeys && <p className="text-caption text-muted">{t('result.keysLater')}</p>}
      <QuestionReviews {...{ questions, removedQuestions, review }} responses={answer.responses} />
      {(answer.text.trim() || filesWithoutReceipt.length > 0) && (
        <Card title={t(handedInAt ? 'form.answer' : 'standing.draft')}>
          <WrittenAnswer text={answer.text} />
          <FileList files={filesWithoutReceipt} />
        </Card>
      )}
    </>
  );
}
