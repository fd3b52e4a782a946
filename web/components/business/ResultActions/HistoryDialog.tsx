import type { ResultEvent, ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { ArrowLeft, History } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Dialog } from '@/components/base/Dialog';
import { Empty } from '@/components/base/Empty';
import { Fetched } from '@/components/base/Fetched';
import { useTaskBook } from '@/domains/books/useTaskBook';
import { getHandedInWork, listHistory } from '@/domains/results/calls';
import { useWork } from '@/domains/results/hooks';
import { useFetch } from '@/hooks/useFetch';
import { useFormat } from '@/hooks/useFormat';
import { factLine } from '@/utils/fact-line';

import { StudentWork } from '../StudentWork';

interface Whose {
  task: Task;
  row: ResultRow;
}

function HandIn({ task, row, eventId }: Whose & { eventId: number }) {
  const { t } = useTranslation('marking');
  const work = useFetch(getHandedInWork, [task.id, row.userId, eventId]);
  const book = useTaskBook(task);
  const turns = useWork(task, row).data?.teacherMarks.filter(({ kind }) => kind === 'turn');
  return (
    <div className="framed flex h-[65dvh] flex-col overflow-hidden">
      <Fetched of={work}>
        {(work) => (
          <Fetched of={book}>
            {(book) => (
              <StudentWork
                {...{ task, book, work }}
                workId={eventId}
                teacherMarks={turns}
                blank={<Empty title={t('blank.handedIn')} />}
              />
            )}
          </Fetched>
        )}
      </Fetched>
    </div>
  );
}

function EventLine({ event, onOpen }: { event: ResultEvent; onOpen: () => void }) {
  const { t } = useTranslation(['marking', 'common']);
  const format = useFormat();
  const { kind, scoreFrom, scoreTo } = event;
  const shown = (score: number | null) => (score === null ? '—' : format.number(score));
  const isComment = kind === 'scored' && scoreFrom === scoreTo;
  return (
    <li className="flex items-start justify-between gap-3 py-2.5">
      <div className="min-w-0">
        <p className="font-medium">
          {isComment
            ? t('comment')
            : t(`history.${kind}`, { date: format.dateTime(event.deadline) })}
          {scoreFrom !== scoreTo && (
            <span className="ms-2 whitespace-nowrap text-link">
              {scoreFrom !== null && `${shown(scoreFrom)} → `}
              {shown(scoreTo)}
              {scoreTo !== null && ` / ${shown(event.maxScore)}`}
            </span>
          )}
        </p>
        {event.comment && <p className="wrap-anywhere whitespace-pre-wrap">{event.comment}</p>}
        <p className="text-caption text-muted">
          {factLine(format.dateTime(event.at), event.actorName)}
        </p>
      </div>
      {kind === 'handed_in' && (
        <Button size="sm" className="shrink-0" onPress={onOpen}>
          {t('common:open')}
        </Button>
      )}
    </li>
  );
}

export function HistoryDialog({ task, row, onClose }: Whose & { onClose: () => void }) {
  const { t } = useTranslation(['marking', 'common']);
  const history = useFetch(listHistory, [task.id, row.userId]);
  const [eventId, setEventId] = useState<number>();
  const back = (
    <Button autoFocus icon={ArrowLeft} onPress={() => setEventId(undefined)}>
      {t('common:back')}
    </Button>
  );
  return (
    <Dialog
      title={`${t('history.title')}: ${row.name}`}
      size={eventId ? 'xl' : 'md'}
      footer={eventId && back}
      onClose={onClose}
    >
      {eventId ? (
        <HandIn task={task} row={row} eventId={eventId} />
      ) : (
        <Fetched of={history}>
          {({ items }) =>
            items.length === 0 ? (
              <Empty icon={History} />
            ) : (
              <ol className="divide-y divide-separator">
                {items.map((event) => (
                  <EventLine key={event.id} event={event} onOpen={() => setEventId(event.id)} />
                ))}
              </ol>
            )
          }
        </Fetched>
      )}
    </Dialog>
  );
}
