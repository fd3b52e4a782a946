import type { Figures, Statistics, StatisticsQuery } from '@common/contract/statistics';
import { parseDate } from '@internationalized/date';
import { type Context, hasRole } from '@server/platform/context';
import { defineRefusals, refuseRequest } from '@server/platform/refusal';

import { managedClass } from '../schools/classes';
import { managedSchool } from '../schools/service';
import * as queries from './queries';

const USUAL_DAYS = 30;
const MOST_DAYS = 366;

const NOTHING: Figures = {
  activeUsers: 0,
  minutes: 0,
  tasks: 0,
  assigned: 0,
  handedIn: 0,
  marked: 0,
};

const refuse = defineRefusals({
  period_reversed: {
    status: 400,
    ru: 'Период не может начаться позже, чем закончится',
    kk: 'Кезеңнің басы соңынан кейін бола алмайды',
    en: 'The period cannot start after it ends',
  },
  period_too_long: {
    status: 400,
    ru: 'Выберите период не длиннее года',
    kk: 'Бір жылдан аспайтын кезеңді таңдаңыз',
    en: 'Choose a period of a year at most',
  },
});

async function administeredScope(ctx: Context, query: StatisticsQuery): Promise<queries.Scope> {
  if (query.schoolId) await managedSchool(ctx, query.schoolId);
  if (query.classId) {
    return { classId: query.classId, schoolId: (await managedClass(ctx, query.classId)).schoolId };
  }
  if (query.schoolId || ctx.actor.allSchools) return { schoolId: query.schoolId };
  return ctx.actor.schoolId ? { schoolId: ctx.actor.schoolId } : { groupIds: [] };
}

async function taughtScope(ctx: Context, query: StatisticsQuery): Promise<queries.Scope> {
  const schoolId = ctx.actor.schoolId ?? undefined;
  const groupIds = (await queries.findTaughtGroups(ctx))
    .filter(({ classId }) => !query.classId || classId === query.classId)
    .map(({ id }) => id);
  const otherSchool = query.schoolId && query.schoolId !== schoolId;
  if (otherSchool || (query.classId && groupIds.length === 0)) throw refuseRequest('not_found');
  return { schoolId, groupIds };
}

async function periodOf({ db, actor }: Context, query: StatisticsQuery) {
  const last = parseDate(query.to ?? (await queries.findToday(db, actor.schoolId)));
  const first = query.from ? parseDate(query.from) : last.subtract({ days: USUAL_DAYS - 1 });
  if (first.compare(last) > 0) throw refuse('period_reversed', { field: 'from' });
  const days: string[] = [];
  for (let day = first; day.compare(last) <= 0; day = day.add({ days: 1 })) {
    if (days.push(day.toString()) > MOST_DAYS) throw refuse('period_too_long', { field: 'from' });
  }
  return { from: first.toString(), to: last.toString(), days };
}

export async function getStatistics(ctx: Context, query: StatisticsQuery): Promise<Statistics> {
  const { db, actor } = ctx;
  const asTeacher = hasRole(actor, 'teacher') && !(query.wholeSchool && hasRole(actor, 'admin'));
  const scope = await (asTeacher ? taughtScope : administeredScope)(ctx, query);
  const period = await periodOf(ctx, query);
  const [use, tasks, activeUsers, books] = await Promise.all([
    queries.findUseByDay(db, scope, period),
    queries.findTasksByDay(db, scope, period),
    queries.countActiveUsers(db, scope, period),
    queries.findMostRead(db, scope, period),
  ]);

  const days = period.days.map((day) => ({
    day,
    ...NOTHING,
    ...use.find((row) => row.day === day),
    ...tasks.find((row) => row.day === day),
  }));
  const total = (figure: keyof Figures) => days.reduce((sum, day) => sum + day[figure], 0);
  const totals = {
    activeUsers,
    minutes: total('minutes'),
    tasks: total('tasks'),
    assigned: total('assigned'),
    handedIn: total('handedIn'),
    marked: total('marked'),
  };
  return { ...period, totals, days, books };
}
