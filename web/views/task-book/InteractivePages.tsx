import type { ComponentProps } from 'react';

import { InteractiveBook } from '@/components/business/InteractiveBook';

import { type BookTask, TaskTitle, WholeBookLink } from './BarParts';

type Props = { task: BookTask } & Pick<
  ComponentProps<typeof InteractiveBook>,
  'bookId' | 'state' | 'onChange'
>;

export function InteractivePages({ task, ...book }: Props) {
  return (
    <div className="flex h-full flex-col">
      <div className="grid h-14 shrink-0 grid-cols-[auto_1fr_auto] items-center gap-1 border-b bg-surface px-1 md:px-3">
        <TaskTitle task={task} />
        <WholeBookLink task={task} />
      </div>
      <InteractiveBook {...book} title={task.title} pageFrom={task.pageFrom} pageTo={task.pageTo} />
    </div>
  );
}
