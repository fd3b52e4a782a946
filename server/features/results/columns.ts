import type { Answer } from '@common/contract/results';
import { isoInstant } from '@server/platform/database/fragments';
import { type Blank } from '@server/platform/database/statement';
import type { Database } from '@server/platform/database/tables';
import { sql } from 'kysely';

import { fileJson } from '../files/file-json';
import { personName } from '../tasks/columns';

export const resultsWithTasks = (db: Database) =>
  db.selectFrom('results').innerJoin('tasks', 'tasks.id', 'results.taskId');

/** Joins a table that hangs on `results`. */
export const ofResult = (table: 'answers' | 'answerFiles' | 'resultEvents') =>
  sql<boolean>`${sql.ref(`${table}.taskId`)} = results.task_id
    and ${sql.ref(`${table}.userId`)} = results.user_id`;

export const standingColumns = [
  'results.deadline',
  'results.extended',
  'results.excused',
  'results.attempt',
  'results.startedAt',
  'results.handedInAt',
  'results.tickedOffAt',
  'results.markedAt',
  'results.autoScore',
  'results.teacherScore',
  'results.finalScore',
  'results.teacherComment',
] as const;

/** All that a change of a result is worked out from. */
export const ledgerColumns = [
  ...standingColumns,
  'results.taskId',
  'results.userId',
  'results.revision',
  'results.awaitsAcceptance',
  'results.earlierScore',
  'tasks.maxScore',
  'tasks.needsHandIn',
  'tasks.closesAtDeadline',
  'tasks.hasPartsToMark',
] as const;

/** A task's results as a teacher's table lists them. */
export const resultsOfTask = (db: Database, taskId: number | Blank<number>) =>
  resultsWithTasks(db)
    .innerJoin('users', 'users.id', 'results.userId')
    .innerJoin('teachingGroups', 'teachingGroups.id', 'results.groupId')
    .innerJoin('classes', 'classes.id', 'teachingGroups.classId')
    .select(ledgerColumns)
    .select([personName.as('name'), 'classId', 'classes.name as className', 'moved'])
    .where('taskId', '=', taskId);

/** The answer of the `results` row, or `null` before its first save. */
export const answerJson = sql<Answer | null>`(
  select json_build_object(
    'text', answers.text, 'responses', answers.responses, 'pageMarks', answers.page_marks,
    'bookState', answers.book_state, 'bookScore', answers.book_score,
    'revision', answers.revision, 'saveId', answers.save_id,
    'savedAt', ${isoInstant(sql`answers.saved_at`)},
    'files', (
      select coalesce(json_agg(${fileJson} order by answer_files.position), '[]')
      from answer_files join files on files.id = answer_files.file_id
      where answer_files.task_id = answers.task_id and answer_files.user_id = answers.user_id
        and answer_files.position is not null))
  from answers where answers.task_id = results.task_id and answers.user_id = results.user_id)`;

export const workColumns = [
  'tasks.questions',
  'tasks.keysReleased',
  'tasks.closesAtDeadline',
  'results.descriptorIds',
  'results.questionPoints',
  'results.teacherMarks',
  answerJson.as('answer'),
] as const;
