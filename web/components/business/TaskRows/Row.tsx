import type { TaskItem } from '@common/contract/tasks';
import { KIND_ABBREVIATIONS } from '@common/rules/journal-words';
import { BookOpen, ChevronRight, FileText } from 'lucide-react';
import type { ReactNode } from 'react';
import { Link } from 'react-router-dom';

import { paths } from '@/router/paths';
import { useLanguage } from '@/store/session';
import { factLine } from '@/utils/fact-line';

import styles from './style.module.scss';

interface Props {
  task: Pick<TaskItem, 'id' | 'title' | 'type' | 'kind' | 'subjectName'>;
  classNames?: string;
  /** It waits for the user to do something. */
  isWaiting: boolean;
  facts: ReactNode;
  tags: ReactNode;
}

export function Row({ task, classNames, isWaiting, facts, tags }: Props) {
  const language = useLanguage();
  const Icon = task.type === 'book' ? BookOpen : FileText;
  const { kind } = task;
  const summative =
    (kind === 'section' || kind === 'quarter') && KIND_ABBREVIATIONS[kind][language];
  return (
    <li>
      <Link to={paths.task(task.id)} className={styles.row}>
        <span className={styles.icon} data-waiting={isWaiting}>
          <Icon size={20} />
        </span>
        <span className={styles.name}>
          <span className="line-clamp-2 font-semibold">{task.title}</span>
          <span className="block truncate text-caption text-muted">
            {factLine(summative, classNames, task.subjectName)}
          </span>
        </span>
        <span className={styles.standing}>
          <span className={styles.facts}>{facts}</span>
          <span className={styles.tags}>{tags}</span>
        </span>
        <ChevronRight size={18} className={styles.arrow} />
      </Link>
    </li>
  );
}
