import type { OwnJournal } from '@common/contract/journals';
import { getsMarks, QUARTERS_OF, termOf } from '@common/rules/journal-terms';
import { compareNames } from '@common/rules/sort-key';
import type { Context } from '@server/platform/context';

import { outcomeOf, presentQuarter } from './outcome';
import * as queries from './queries';

/** Each of the student's subjects, for the quarter or the half-year that holds it. */
export async function listOwnJournals(ctx: Context, askedQuarter?: number) {
  const journals = (await queries.findOwnJournals(ctx)).filter(
    (journal, _, all) =>
      journal.isPresent || all.find(({ subjectId }) => subjectId === journal.subjectId) === journal,
  );
  const [first] = journals;
  if (!first) return { quarter: askedQuarter ?? 1, items: [], total: 0 };

  const quarter = askedQuarter ?? presentQuarter(first);
  const halfYear = QUARTERS_OF[termOf(quarter, 'half_year')];
  const work = await queries.findOwnWork(ctx, first.schoolYear, halfYear);

  const items = journals.map((journal): OwnJournal => {
    const period = termOf(quarter, journal.markedBy);
    const tasks = work.filter(
      ({ quarter, groupId, subjectId, carriedFrom }) =>
        QUARTERS_OF[period].includes(quarter) &&
        (groupId === journal.id || (carriedFrom !== null && subjectId === journal.subjectId)),
    );
    const cells = tasks.map(({ cell }) => cell);
    const outcome = outcomeOf(journal, period, { tasks, cells, marks: journal.marks });
    return { ...journal, ...outcome, period, getsMarks: getsMarks(journal.grade), tasks };
  });
  items.sort((a, b) => compareNames(a.subjectName, b.subjectName));
  return { quarter, items, total: items.length };
}
