import type { ImportQuery, ImportResult, ImportRow } from '@common/contract/class-lists';
import { type Language, say } from '@common/rules/language';
import { fullName } from '@common/rules/names';
import { yearName } from '@common/rules/year-name';
import { type Context, inTransaction } from '@server/platform/context';

import { managedClass } from '../schools/classes';
import { refuseSchool } from '../schools/refusals';
import { getSchool, lockSchool } from '../schools/service';
import { searchSubjects } from '../subjects/service';
import { applyPlan } from './apply';
import { peopleOf } from './people';
import { type Plan, planImport, type Step } from './plan';
import { readFile } from './read-file';
import { refuse } from './refusals';
import { ROW_PROBLEMS } from './row-problems';

const LONGEST_QUOTE = 80;

function rowOf({ account, ...step }: Step): ImportRow {
  return {
    ...step,
    className: [...new Set(step.classes.map(({ name }) => name))].join(', '),
    subjects: [...new Set(step.lessons.map(({ subject }) => subject.name))],
    username: account?.username ?? step.username,
    userId: account?.id ?? null,
    previousClassName: step.status === 'moved' ? (account?.className ?? null) : null,
    candidates: step.candidates.map((candidate) => ({ ...candidate, name: fullName(candidate) })),
  };
}

function problemsOf({ steps }: Plan, language: Language): ImportResult['problems'] {
  return steps.flatMap(({ index, sheet, line, problems }) =>
    problems.map(({ code, text = '' }) => {
      const message = say(ROW_PROBLEMS[code], language, { text: text.slice(0, LONGEST_QUOTE) });
      return { index, sheet, line, code, message };
    }),
  );
}

async function defaultClassName(ctx: Context, schoolId: number, classId: number | undefined) {
  if (!classId) return '';
  const found = await managedClass(ctx, classId);
  if (found.schoolId !== schoolId) throw refuseSchool('class_not_found', { field: 'classId' });
  return found.name;
}

export async function importClassList(
  ctx: Context,
  query: ImportQuery,
  file: Buffer,
): Promise<ImportResult> {
  const schoolId = query.schoolId ?? ctx.actor.schoolId;
  if (!schoolId) throw refuseSchool('school_required', { field: 'schoolId' });
  const school = await getSchool(ctx, schoolId);
  const { entries, unreadSheets } = await readFile(ctx, file);
  const people = peopleOf(
    entries,
    await searchSubjects(ctx),
    await defaultClassName(ctx, schoolId, query.classId),
    ctx.settings.limits.classListRows,
  );
  // September's lists would go up a grade when the next year begins.
  if (school.yearIsOver && people.some(({ classes }) => classes.length > 0)) {
    throw refuse('year_is_over', { values: { years: yearName(school.schoolYear) } });
  }

  const plan = query.dryRun
    ? await planImport(ctx, school, people, query)
    : await inTransaction(ctx, async (ctx) => {
        const locked = await lockSchool(ctx, schoolId);
        const plan = await planImport(ctx, locked, people, query);
        const [first] = problemsOf(plan, ctx.language);
        if (first)
          throw refuse('list_has_problems', {
            values: { line: first.line, problem: first.message },
          });
        await applyPlan(ctx, locked, plan);
        return plan;
      });
  return {
    rows: plan.steps.map(rowOf),
    problems: problemsOf(plan, ctx.language),
    newClasses: plan.newClasses.map(({ name }) => name),
    unreadSheets,
  };
}
