import type { MyTaskItem } from '@common/contract/answers';
import type { List } from '@common/contract/fields';
import type { TaskItem } from '@common/contract/tasks';
import { ArrowRight } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Card } from '@/components/base/Card';
import { IconButton } from '@/components/base/IconButton';
import { Notice } from '@/components/base/Notice';
import { TaskRows } from '@/components/business/TaskRows';
import { useOnArrival } from '@/domains/answers/arrivals';
import { getStudentStrip, getTeacherStrip } from '@/domains/tasks/calls';
import { type Fetch, useFetch } from '@/hooks/useFetch';
import { useIsPhone } from '@/hooks/useMedia';
import { paths } from '@/router/paths';
import { useRole } from '@/store/session';

interface Shelf extends List<TaskItem | MyTaskItem> {
  title: string;
  /** The filter of the task list that has the rest. */
  status: string;
}

function Shelves<Data>({
  of: strip,
  shelves,
}: {
  of: Fetch<Data>;
  shelves: (data: Data) => Shelf[];
}) {
  const { t } = useTranslation(['tasks', 'common']);
  const shown = useIsPhone() ? 2 : 3;
  if (strip.status === 'failed') {
    const retry = <Button onPress={strip.reload}>{t('common:retry')}</Button>;
    return (
      <Notice tone="warning" title={t('title')} action={retry}>
        {strip.error.message}
      </Notice>
    );
  }
  const filled =
    strip.status === 'ready' ? shelves(strip.data).filter(({ items }) => items.length > 0) : [];
  if (filled.length === 0) return null;
  return (
    <section
      aria-label={t('title')}
      className="flex snap-x scrollbar-thin gap-3 overflow-x-auto pb-1 max-sm:-mx-4 max-sm:scroll-px-4 max-sm:px-4"
    >
      {filled.map(({ title, status, items, total }) => (
        <Card
          key={status}
          flush
          title={
            <>
              {title} <span className="ms-1 font-normal text-muted">{total}</span>
            </>
          }
          className="min-w-[min(86%,19rem)] flex-1 snap-start"
          actions={
            total > Math.min(shown, items.length) && (
              <IconButton
                icon={ArrowRight}
                size="sm"
                className="-my-2 -me-2"
                label={t('strip.all', { title })}
                to={paths.tasks({ status })}
              />
            )
          }
        >
          <TaskRows label={title} tasks={items.slice(0, shown)} />
        </Card>
      ))}
    </section>
  );
}

function StudentStrip() {
  const { t } = useTranslation('tasks');
  const strip = useFetch(getStudentStrip, []);
  useOnArrival(strip.reload);
  return (
    <Shelves
      of={strip}
      shelves={({ due, returned, marked }) => [
        { ...due, title: t('strip.due'), status: 'to_do' },
        { ...returned, title: t('strip.returned'), status: 'in_progress' },
        { ...marked, title: t('strip.marked'), status: 'completed' },
      ]}
    />
  );
}

function TeacherStrip() {
  const { t } = useTranslation('tasks');
  return (
    <Shelves
      of={useFetch(getTeacherStrip, [])}
      shelves={({ toMark, open }) => [
        { ...toMark, title: t('list.filter.to_mark'), status: 'to_mark' },
        { ...open, title: t('list.filter.open'), status: 'open' },
      ]}
    />
  );
}

/** What waits for the user, on the home page. It takes no room when nothing does. */
export function TaskStrip() {
  const role = useRole();
  if (role === 'admin') return null;
  return role === 'student' ? <StudentStrip /> : <TeacherStrip />;
}
