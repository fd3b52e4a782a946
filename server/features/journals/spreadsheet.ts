import type { Journal, JournalRow } from '@common/contract/journals';
import { TERMS } from '@common/rules/journal-terms';
import {
  JOURNAL_WORDS,
  journalTitle,
  KIND_ABBREVIATIONS,
  PERIOD_NAMES,
} from '@common/rules/journal-words';
import type { Language } from '@common/rules/language';
import { dayIn } from '@common/rules/school-year';
import writeExcelFile, { type Row } from 'write-excel-file/node';

type Column = [heading: string, value: (student: JournalRow) => string | number | null | undefined];

function columnsOf(journal: Journal, language: Language): Column[] {
  const word = (key: keyof typeof JOURNAL_WORDS) => JOURNAL_WORDS[key][language];
  const terms = TERMS[journal.markedBy].map((term): Column => [
    PERIOD_NAMES[term][language],
    ({ marks }) => marks[term],
  ]);
  const tasks = journal.tasks.map(({ title, kind, maxScore, deadline }, index): Column => {
    const day = dayIn(journal.timeZone, deadline);
    return [
      `${title}\n${day}\n${KIND_ABBREVIATIONS[kind][language]} / ${maxScore}`,
      ({ cells }) => {
        const cell = cells[index];
        if (cell === 'unscored') return null;
        return typeof cell === 'string' ? word(cell) : cell;
      },
    ];
  });
  const totals: Column[] = [
    [word('missing'), ({ missing }) => missing],
    [word('percent'), ({ percent }) => percent],
  ];
  const marks: Column[] = [
    [word('recommended'), ({ recommended }) => recommended],
    [word('mark'), (student) => student.marks[journal.period]],
  ];
  return [
    [word('student'), ({ name, left }) => (left ? `${name} (${word('left')})` : name)],
    ...(journal.period === 'year' ? terms : [...tasks, ...totals]),
    ...(journal.getsMarks ? marks : []),
  ];
}

/** Every string goes into a text cell, so a name that begins with `=` is never a formula. */
export function journalSpreadsheet(journal: Journal, language: Language): Promise<Buffer> {
  const columns = columnsOf(journal, language);
  const rows: Row[] = [
    [{ value: journalTitle(journal, language), fontWeight: 'bold' }],
    columns.map(([value]) => ({ value, fontWeight: 'bold', wrap: true })),
    ...journal.students.map((student) => columns.map(([, value]) => value(student))),
  ];
  return writeExcelFile(rows, {
    sheet: PERIOD_NAMES[journal.period][language],
    columns: columns.map((_, index) => ({ width: index === 0 ? 32 : 15 })),
    stickyRowsCount: 2,
    stickyColumnsCount: 1,
  }).toBuffer();
}
