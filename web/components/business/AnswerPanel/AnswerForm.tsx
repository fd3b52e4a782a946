import type { ClipboardEvent, DragEvent } from 'react';
import { useTranslation } from 'react-i18next';

import { Notice } from '@/components/base/Notice';
import { useAttaching } from '@/domains/answers/attaching';
import type { OpenAnswer } from '@/domains/answers/hooks';

import { AnswerFields } from '../AnswerFields';
import { AttachButtons } from '../AttachButtons';
import { QuestionReviews } from '../QuestionReviews';
import { Attachments } from './Attachments';

export function AnswerForm({ answer }: { answer: OpenAnswer }) {
  const { t } = useTranslation('files');
  const { keeper, task, copy } = answer;
  const { attach, problems } = useAttaching(keeper);

  function take(event: DragEvent | ClipboardEvent, { types, files }: DataTransfer) {
    // Word puts a picture of the copied text beside the text itself.
    if (!types.includes('Files') || (event.type === 'paste' && types.includes('text/plain')))
      return;
    event.preventDefault();
    if (event.type !== 'dragover') void attach([...files]);
  }

  return (
    <fieldset
      disabled={copy.handingIn}
      className="flex min-w-0 flex-col gap-3"
      onDragOver={(event) => take(event, event.dataTransfer)}
      onDrop={(event) => take(event, event.dataTransfer)}
      onPaste={(event) => take(event, event.clipboardData)}
    >
      <AnswerFields
        questions={task.questions}
        value={copy.draft}
        onChange={(change) => keeper.edit(change)}
      >
        <Attachments answer={answer} />
        {problems.length > 0 && (
          <Notice tone="danger" title={t(problems.length > 1 ? 'invalid' : 'failed')}>
            {problems.map((problem) => (
              <p key={problem} className="wrap-anywhere">
                {problem}
              </p>
            ))}
          </Notice>
        )}
        <AttachButtons onFiles={attach} />
      </AnswerFields>
      <QuestionReviews
        questions={[]}
        removedQuestions={task.removedQuestions}
        responses={copy.draft.responses}
      />
    </fieldset>
  );
}
