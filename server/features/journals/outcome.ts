import type { ConfirmedMarks, JournalCell, JournalTask } from '@common/contract/journals';
import { recommendMark, recommendYearMark, type ScoredWork } from '@common/rules/journal-marks';
import { getsMarks, type Period, TERMS } from '@common/rules/journal-terms';
import { dayIn, defaultQuarters, quarterOf } from '@common/rules/school-year';

import type { StoredJournal } from './queries';

export function presentQuarter({ timeZone, quarters, schoolYear }: StoredJournal): number {
  return quarterOf(dayIn(timeZone), quarters ?? defaultQuarters(schoolYear));
}

interface StudentRecord {
  tasks: JournalTask[];
  /** One for each task. */
  cells: (JournalCell | null)[];
  marks: ConfirmedMarks;
}

/** What one student's period comes to, the same for the teacher and for the student. */
export function outcomeOf(journal: StoredJournal, period: Period, record: StudentRecord) {
  const { tasks, cells, marks } = record;
  const scored = tasks
    .map(({ kind, maxScore }, index) => ({ kind, maxScore, score: cells[index] }))
    .filter((work): work is ScoredWork => typeof work.score === 'number');
  const { percent, mark, parts } = recommendMark(scored, journal.weights);
  const termMarks = TERMS[journal.markedBy].flatMap((term) => marks[term] ?? []);
  const recommended = period === 'year' ? recommendYearMark(termMarks) : mark;
  return {
    missing: cells.filter((cell) => cell === 'missing').length,
    percent,
    parts,
    recommended: getsMarks(journal.grade) ? recommended : null,
    marks,
  };
}
