import type { MyTask } from '@common/contract/answers';

export interface Brief extends Pick<MyTask, 'instructions' | 'link' | 'files' | 'descriptors'> {
  book: { title: string; pages: string | null } | null;
}

/** Once descriptors are ticked, they are shown with the score instead. */
export const briefOf = (task: MyTask): Brief =>
  task.result.descriptorIds.length > 0 ? { ...task, descriptors: [] } : task;
