import type { Statistics } from '@common/contract/statistics';
import { useTranslation } from 'react-i18next';

import { Card } from '@/components/base/Card';
import { Fold } from '@/components/base/Fold';
import { lazyPart } from '@/components/base/lazy-part';
import { RecordTable } from '@/components/base/RecordTable';
import { useEntryWords } from '@/domains/books/useEntryWords';
import { useFormat } from '@/hooks/useFormat';

import type { ChartProps, Point } from './Chart';
import { loadChart } from './preload';

const Chart = lazyPart(loadChart);

const CHART_HEIGHT = 256;
const RANK_HEIGHT = 48;

const hoursOf = (minutes: number) => Math.round(minutes / 6) / 10;

interface FigureProps extends ChartProps {
  description?: string;
  /** What each point is: a day or a book. */
  heading: string;
}

function Figure({ description, heading, ...chart }: FigureProps) {
  const { t } = useTranslation('statistics');
  const format = useFormat();
  const { title, points, series, isRanking } = chart;
  const height = Math.max(CHART_HEIGHT, isRanking ? (points.length + 1) * RANK_HEIGHT : 0);
  const columns = series.map((header, index) => ({
    header,
    align: 'end' as const,
    cell: ({ values }: Point) => format.number(values[index] ?? 0),
  }));
  return (
    <Card title={title} description={description}>
      {points.some(({ values }) => values.some(Boolean)) ? (
        <>
          <div className="text-xs" style={{ height }}>
            <Chart {...chart} />
          </div>
          <Fold title={t('table')}>
            <RecordTable
              label={title}
              rows={points}
              columns={[{ header: heading, cell: ({ name }) => name }, ...columns]}
            />
          </Fold>
        </>
      ) : (
        <p className="text-muted">{t('nothing')}</p>
      )}
    </Card>
  );
}

export function Report({ totals, days, books }: Statistics) {
  const { t } = useTranslation('statistics');
  const format = useFormat();
  const { fullTitleOf } = useEntryWords();
  const byDay = (valuesOf: (figures: Statistics['totals']) => number[]) => ({
    heading: t('day'),
    points: days.map(({ day, ...figures }) => ({
      name: format.date(day),
      tick: format.shortDate(day),
      values: valuesOf(figures),
    })),
  });
  const isShared = (title: string) => books.filter((book) => book.title === title).length > 1;
  const sums = { ...totals, hours: hoursOf(totals.minutes) };

  return (
    <>
      <dl className="flex flex-wrap gap-3">
        {(['activeUsers', 'hours', 'tasks', 'handedIn', 'marked'] as const).map((figure) => (
          <div
            key={figure}
            className="framed flex flex-1 basis-36 flex-col justify-between px-4 py-3"
          >
            <dt className="text-caption text-muted">{t(figure)}</dt>
            <dd className="text-title font-semibold">{format.number(sums[figure])}</dd>
          </div>
        ))}
      </dl>
      {totals.marked > totals.handedIn && (
        <p className="text-caption text-muted">{t('markedInClass')}</p>
      )}
      <div className="grid items-start gap-4 xl:grid-cols-2">
        <Figure
          title={t('activeUsers')}
          series={[t('activeUsers')]}
          {...byDay(({ activeUsers }) => [activeUsers])}
        />
        <Figure
          title={t('hours')}
          series={[t('hours')]}
          {...byDay(({ minutes }) => [hoursOf(minutes)])}
        />
        <Figure
          title={t('work')}
          description={t('workDescription')}
          series={[t('tasks'), t('assigned'), t('handedIn'), t('marked')]}
          {...byDay(({ tasks, assigned, handedIn, marked }) => [tasks, assigned, handedIn, marked])}
        />
        <Figure
          title={t('books')}
          heading={t('book')}
          isRanking
          series={[t('readers'), t('readingDays')]}
          points={books.map((book) => ({
            name: fullTitleOf(book),
            tick: isShared(book.title) ? fullTitleOf(book) : book.title,
            values: [book.readers, book.readingDays],
          }))}
        />
      </div>
    </>
  );
}
