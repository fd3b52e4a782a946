export const TASK_STATUSES = [
  'not_started',
  'in_progress',
  'overdue',
  'under_review',
  'completed',
] as const;
export type TaskStatus = (typeof TASK_STATUSES)[number];

/** What is stored about one student's current attempt. */
export interface AttemptFacts {
  needsHandIn: boolean;
  /** The student's own, with any extension. */
  deadline: string;
  attempt: number;
  startedAt: string | null;
  handedInAt: string | null;
  tickedOffAt: string | null;
  excused: boolean;
  finalScore: number | null;
}

const MINUTE = 60_000;
const DAY = 24 * 60 * MINUTE;

export const startOfMinute = (instant: number) => Math.floor(instant / MINUTE) * MINUTE;

/** A deadline includes its whole minute: 23:59 has passed at midnight. */
export function hasPassed(deadline: string, now: number): boolean {
  return startOfMinute(now) > Date.parse(deadline);
}

/** The deadline's time of day, this many days after it next comes round. */
export function sameTimeDaysAhead(deadline: string, days: number, from: number): string {
  const daysSince = Math.ceil((from - Date.parse(deadline)) / DAY);
  return new Date(Date.parse(deadline) + (daysSince + days) * DAY).toISOString();
}

export function statusOf(facts: AttemptFacts, now: number): TaskStatus {
  const tickedOff = !facts.needsHandIn && facts.tickedOffAt !== null;
  if (facts.finalScore !== null || facts.excused || tickedOff) return 'completed';
  if (facts.handedInAt !== null) return 'under_review';
  if (facts.needsHandIn && hasPassed(facts.deadline, now)) return 'overdue';
  return facts.startedAt !== null || facts.attempt > 1 ? 'in_progress' : 'not_started';
}

export function isLate({ deadline, handedInAt }: Pick<AttemptFacts, 'deadline' | 'handedInAt'>) {
  return handedInAt !== null && hasPassed(deadline, Date.parse(handedInAt));
}

/** Returned for rework, and not yet handed in again. */
export function isReturned(facts: AttemptFacts, now: number): boolean {
  return facts.attempt > 1 && !['under_review', 'completed'].includes(statusOf(facts, now));
}

export function isClosed(
  facts: Pick<AttemptFacts, 'deadline' | 'needsHandIn'> & { closesAtDeadline: boolean },
  now: number,
): boolean {
  return facts.needsHandIn && facts.closesAtDeadline && hasPassed(facts.deadline, now);
}

export function canTakeBack(facts: AttemptFacts, now: number): boolean {
  return facts.handedInAt !== null && facts.finalScore === null && !hasPassed(facts.deadline, now);
}

export const TASK_STATES = ['draft', 'scheduled', 'published', 'archived'] as const;
type TaskState = (typeof TASK_STATES)[number];

export function stateOf(
  { publishAt, archivedAt }: { publishAt: string | null; archivedAt: string | null },
  now: number,
): TaskState {
  if (archivedAt !== null) return 'archived';
  if (publishAt === null) return 'draft';
  return Date.parse(publishAt) > now ? 'scheduled' : 'published';
}
