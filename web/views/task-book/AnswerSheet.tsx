import clsx from 'clsx';
import { ChevronDown, ChevronUp, Maximize2, Minimize2 } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { IconButton } from '@/components/base/IconButton';
import { Notice } from '@/components/base/Notice';
import { AnswerPanel } from '@/components/business/AnswerPanel';
import { HandInBar } from '@/components/business/HandInBar';
import { SaveStatus } from '@/components/business/SaveStatus';
import { TaskBrief } from '@/components/business/TaskBrief';
import { briefOf } from '@/components/business/TaskBrief/brief';
import { TaskStatusTag } from '@/components/business/TaskStatusTag';
import { TaskTerms } from '@/components/business/TaskTerms';
import { type OpenAnswer, useBookScoreText } from '@/domains/answers/hooks';
import { isLocked } from '@/domains/answers/saving/state';

// Half of what an open keyboard leaves would be too little to type in.
const HEIGHTS = {
  folded: '',
  half: 'max-md:h-[min(100dvh,max(58dvh,22rem))]',
  full: 'max-md:h-dvh',
};

/** Beside the pages, or under them on a phone. It is no dialog: the pages stay in use. */
export function AnswerSheet({ answer }: { answer: OpenAnswer }) {
  const { t } = useTranslation('answer');
  const [height, setHeight] = useState<keyof typeof HEIGHTS>('folded');
  const { task } = answer;
  const bookResult = useBookScoreText(answer.copy.draft.bookScore);
  const isFolded = height === 'folded';
  const title = t(task.needsHandIn ? 'sheet.answer' : 'sheet.task');
  return (
    <section
      aria-label={title}
      className={clsx(
        'flex shrink-0 flex-col bg-background max-md:border-t max-md:shadow-overlay md:w-[clamp(22.5rem,34vw,32rem)] md:border-s',
        HEIGHTS[height],
      )}
    >
      <div
        className={clsx(
          'flex shrink-0 items-center gap-2 bg-surface ps-4 md:hidden',
          isFolded ? 'py-2 pe-4' : 'border-b pe-1',
        )}
      >
        <div className="min-w-0 flex-1">
          {!isFolded && <p className="font-semibold">{title}</p>}
          {isFolded &&
            (isLocked(task) ? <TaskStatusTag of={task.result} /> : <SaveStatus answer={answer} />)}
        </div>
        {!isFolded && (
          <IconButton
            icon={height === 'full' ? Minimize2 : Maximize2}
            label={t(height === 'full' ? 'sheet.shrink' : 'sheet.expand')}
            onPress={() => setHeight(height === 'full' ? 'half' : 'full')}
          />
        )}
        <Button
          variant={isFolded ? 'primary' : 'ghost'}
          icon={isFolded ? ChevronUp : ChevronDown}
          aria-expanded={!isFolded}
          onPress={() => setHeight(isFolded ? 'half' : 'folded')}
        >
          {isFolded ? title : t('sheet.hide')}
        </Button>
      </div>
      <div className={clsx('flex min-h-0 flex-1 flex-col', isFolded && 'max-md:hidden')}>
        <div
          tabIndex={isLocked(task) ? 0 : undefined}
          className="relative min-h-0 flex-1 scroll-p-3 overflow-y-auto overscroll-contain -outline-offset-2"
        >
          <div className="flex flex-col gap-3 p-3 md:p-4">
            <TaskTerms task={task} />
            {bookResult && !isLocked(task) && (
              <Notice title={bookResult}>{task.needsHandIn && t('book.scoreNote')}</Notice>
            )}
            <AnswerPanel answer={answer}>
              <TaskBrief task={{ ...briefOf(task), book: null }} />
            </AnswerPanel>
          </div>
        </div>
        <HandInBar answer={answer} className="border-t" />
      </div>
    </section>
  );
}
