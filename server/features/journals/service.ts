import type { Journal, JournalCell, JournalSettings, MarkChange } from '@common/contract/journals';
import { getsMarks, type Period, QUARTERS_OF, termOf, TERMS } from '@common/rules/journal-terms';
import type { Context } from '@server/platform/context';
import { merged } from '@server/platform/merged';

import { outcomeOf, presentQuarter } from './outcome';
import * as queries from './queries';
import { refuse } from './refusals';

async function readableJournal(ctx: Context, id: number) {
  const [journal] = await queries.findJournal(ctx, id);
  if (!journal) throw refuse('journal_not_found');
  return journal;
}

async function editableJournal(ctx: Context, id: number) {
  const journal = await readableJournal(ctx, id);
  if (!journal.canEdit) throw refuse('journal_read_only');
  return journal;
}

/** A link to a quarter still opens after the journal has gone over to half-years. */
function periodToShow(journal: queries.StoredJournal, asked?: Period): Period {
  if (asked === 'year') return asked;
  return termOf((asked && QUARTERS_OF[asked][0]) ?? presentQuarter(journal), journal.markedBy);
}

type Cells = Record<number, JournalCell | undefined>;

/** A task that both of a moved student's classes had is one column. */
function mergeByTask(columns: queries.Column[]) {
  const byId = new Map<number, queries.Column & { own: Cells; carried: Cells }>();
  for (const column of columns) {
    const task = byId.get(column.id) ?? merged(column, { own: {}, carried: {} });
    if (column.carriedFrom === null) task.own = column.cells ?? {};
    else Object.assign(task.carried, column.cells);
    byId.set(column.id, task);
  }
  return [...byId.values()];
}

export async function getJournal(ctx: Context, id: number, asked?: Period): Promise<Journal> {
  const journal = await readableJournal(ctx, id);
  const period = periodToShow(journal, asked);
  const presentIds = journal.students.filter(({ left }) => !left).map(({ userId }) => userId);
  const columns = await queries.findColumns(ctx, id, QUARTERS_OF[period], presentIds);
  const tasks = mergeByTask(columns);

  const rows = journal.students.map(({ userId, name, left, marks }) => {
    const cells = tasks.map(({ own, carried }) => own[userId] ?? carried[userId] ?? null);
    const carriedTaskIds = tasks.filter(({ carried }) => userId in carried).map(({ id }) => id);
    const record = left ? { tasks: [], cells: [], marks: {} } : { tasks, cells, marks };
    return { userId, name, left, cells, carriedTaskIds, ...outcomeOf(journal, period, record) };
  });
  const students = [
    ...rows.filter(({ left }) => !left),
    ...rows.filter(({ left, cells }) => left && cells.some((cell) => cell !== null)),
  ];
  return merged(journal, { period, getsMarks: getsMarks(journal.grade), tasks, students });
}

export async function changeSettings(ctx: Context, id: number, change: Partial<JournalSettings>) {
  await editableJournal(ctx, id);
  await queries.saveSettings(ctx.db, id, change);
}

export async function confirmMarks(ctx: Context, id: number, change: MarkChange) {
  const journal = await editableJournal(ctx, id);
  if (!getsMarks(journal.grade)) throw refuse('no_marks_in_grade');
  if (change.period !== 'year' && !TERMS[journal.markedBy].includes(change.period)) {
    throw refuse('period_not_marked', { field: 'period' });
  }
  const stranger = change.marks.findIndex(
    ({ userId }) => !journal.students.some((student) => student.userId === userId && !student.left),
  );
  if (stranger >= 0) throw refuse('not_in_journal', { field: `marks.${stranger}.userId` });
  await queries.saveMarks(ctx, journal, change);
}
