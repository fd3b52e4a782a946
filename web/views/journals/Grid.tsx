import type { Journal, JournalRow, JournalTask, MarkChange } from '@common/contract/journals';
import { MARKS, TERMS } from '@common/rules/journal-terms';
import {
  JOURNAL_WORDS,
  journalTitle,
  KIND_ABBREVIATIONS,
  PERIOD_NAMES,
} from '@common/rules/journal-words';
import clsx from 'clsx';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Select } from '@/components/base/Select';
import { useFormat } from '@/hooks/useFormat';
import { useTopFirst } from '@/hooks/useTopFirst';
import { paths } from '@/router/paths';
import { useLanguage } from '@/store/session';

import styles from './style.module.scss';
import { WorkSign } from './WorkSign';

const ROWS_ON_PHONE = 8;
const MARK_OPTIONS = MARKS.map((value: number) => ({ value, label: String(value) }));

export interface JournalProps {
  journal: Journal;
  /** Without it the journal is only read. */
  onMarks?: (marks: MarkChange['marks']) => void;
}

function TaskHeading({ task }: { task: JournalTask }) {
  const { t } = useTranslation('journals');
  const language = useLanguage();
  const format = useFormat();
  const content = (
    <>
      <span className="sr-only">{task.title}</span>
      <span className="text-foreground">{format.shortDate(task.deadline)}</span>
      <span className="text-xs font-normal">
        {KIND_ABBREVIATIONS[task.kind][language]} / {format.number(task.maxScore)}
      </span>
    </>
  );
  return (
    <th scope="col" title={task.title} className={styles.work} data-kind={task.kind}>
      {task.carriedFrom ? (
        <span>
          {content}
          <span className="text-xs font-normal">
            {t('carriedFrom', { className: task.carriedFrom })}
          </span>
        </span>
      ) : (
        <Link to={paths.task(task.id)}>{content}</Link>
      )}
    </th>
  );
}

function StudentRow({ journal, student, onMarks }: JournalProps & { student: JournalRow }) {
  const { t } = useTranslation('journals');
  const language = useLanguage();
  const { userId, name, left, marks, percent } = student;

  const work = journal.tasks.map(({ id, bookId, kind }, index) => {
    const cell = student.cells[index] ?? null;
    const sign = cell !== null && <WorkSign cell={cell} />;
    const opens = sign && !student.carriedTaskIds.includes(id);
    return (
      <td key={id} className={styles.work} data-kind={kind}>
        {opens ? (
          <Link to={paths.marking(id, bookId ?? 0, userId)}>{sign}</Link>
        ) : (
          <span>{sign}</span>
        )}
      </td>
    );
  });

  return (
    <tr>
      <th scope="row">
        {name}{' '}
        {left && <span className="font-normal text-muted">({JOURNAL_WORDS.left[language]})</span>}
      </th>
      {journal.period === 'year' ? (
        TERMS[journal.markedBy].map((term) => <td key={term}>{marks[term]}</td>)
      ) : (
        <>
          {work}
          <td className="text-danger-soft-foreground">{student.missing || ''}</td>
          <td>{percent !== null && `${percent}%`}</td>
        </>
      )}
      {journal.getsMarks && (
        <>
          <td>{student.recommended}</td>
          <td className="font-semibold">
            {onMarks && !left ? (
              <Select
                label={t('markOf', { name })}
                hideLabel
                className="mx-auto w-16"
                emptyLabel="—"
                options={MARK_OPTIONS}
                value={marks[journal.period]}
                onChange={(mark) => onMarks([{ userId, mark }])}
              />
            ) : (
              marks[journal.period]
            )}
          </td>
        </>
      )}
    </tr>
  );
}

export function Grid({ journal, isBusy, onMarks }: JournalProps & { isBusy: boolean }) {
  const language = useLanguage();
  const students = useTopFirst(journal.students, ROWS_ON_PHONE);
  const { missing, percent, recommended, mark } = JOURNAL_WORDS;
  const lastHeadings = [
    ...(journal.period === 'year'
      ? TERMS[journal.markedBy].map((term) => PERIOD_NAMES[term])
      : [missing, percent]),
    ...(journal.getsMarks ? [recommended, mark] : []),
  ];
  return (
    <div
      tabIndex={0}
      className="framed relative max-h-[80dvh] scroll-ps-56 scroll-pt-14 overflow-auto wide:scroll-pe-76"
    >
      <table
        aria-label={journalTitle(journal, language)}
        aria-busy={isBusy}
        className={clsx(styles.grid, journal.getsMarks && styles.withMarks)}
      >
        <thead>
          <tr>
            <th scope="col">{JOURNAL_WORDS.student[language]}</th>
            {journal.tasks.map((task) => (
              <TaskHeading key={task.id} task={task} />
            ))}
            {lastHeadings.map((heading) => (
              <th key={heading.en} scope="col">
                {heading[language]}
              </th>
            ))}
          </tr>
        </thead>
        <tbody>
          {students.map((student) => (
            <StudentRow
              key={student.userId}
              journal={journal}
              student={student}
              onMarks={onMarks}
            />
          ))}
        </tbody>
      </table>
    </div>
  );
}
