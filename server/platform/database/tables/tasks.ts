import type { BookState } from '@common/contract/interactive-books';
import type { PageMarks, TeacherMarks } from '@common/contract/page-marks';
import type { ResultEventKind, Work } from '@common/contract/results';
import type { AskedQuestion, Descriptor, Question, Responses } from '@common/contract/tasks';
import type { TaskKind, TaskType } from '@common/rules/task-kinds';
import type { Generated } from 'kysely';

import type { Instant, Json } from './columns';

export interface TaskTables {
  tasks: {
    id: Generated<number>;
    schoolId: number;
    subjectId: number;
    authorId: number | null;
    title: string;
    type: TaskType;
    kind: Generated<TaskKind>;
    maxScore: number;
    /** The common one. Each group and each student has the one in force for them. */
    deadline: Instant;
    /** The teacher's own choice. The one in force is each group's. */
    quarter: number | null;
    needsHandIn: Generated<boolean>;
    closesAtDeadline: Generated<boolean>;
    keysReleased: Generated<boolean>;
    /** It has open questions or descriptors, so an auto score is never final. */
    hasPartsToMark: Generated<boolean>;
    bookId: number | null;
    pageFrom: number | null;
    pageTo: number | null;
    link: Generated<string>;
    searchText: string;
    revision: Generated<number>;
    createdAt: Generated<Instant>;
    /** `null` for a draft; a time to come for a scheduled task. */
    publishAt: Instant | null;
    archivedAt: Instant | null;
    instructions: Generated<string>;
    questions: Json<Question[]>;
    removedQuestions: Json<AskedQuestion[]>;
    descriptors: Json<Descriptor[]>;
  };
  taskGroups: {
    taskId: number;
    groupId: number;
    /** Whether all of the group has the task, and so whoever joins while it is open. */
    whole: Generated<boolean>;
    deadline: Instant;
    /** Of the school year of the group's class. */
    quarter: number;
  };
  taskFiles: {
    taskId: number;
    fileId: string;
    /** `null` for a picture inside the instructions or a question. */
    position: number | null;
  };
  /** One row for each student who has the task, from the moment it is saved, as a draft too. */
  results: {
    taskId: number;
    userId: number;
    /** The teaching group that the student got the task in. */
    groupId: number;
    deadline: Instant;
    /** The deadline is the student's own, not the group's. */
    extended: Generated<boolean>;
    /** The student has left that group, and the mark counts in their present one. */
    moved: Generated<boolean>;
    excused: Generated<boolean>;
    awaitsAcceptance: Generated<boolean>;
    attempt: Generated<number>;
    revision: Generated<number>;
    startedAt: Instant | null;
    handedInAt: Instant | null;
    tickedOffAt: Instant | null;
    /** When the final score was last set. */
    markedAt: Instant | null;
    autoScore: number | null;
    teacherScore: number | null;
    finalScore: number | null;
    earlierScore: number | null;
    teacherComment: Generated<string>;
    descriptorIds: Json<string[]>;
    questionPoints: Json<Record<string, number>>;
    teacherMarks: Json<TeacherMarks>;
  };
  /** Made by the first save. */
  answers: {
    taskId: number;
    userId: number;
    revision: number;
    saveId: string | null;
    savedAt: Instant | null;
    bookScore: number | null;
    text: Generated<string>;
    responses: Json<Responses>;
    pageMarks: Json<PageMarks>;
    bookState: Json<BookState>;
  };
  answerFiles: {
    taskId: number;
    userId: number;
    fileId: string;
    /** `null` when only an earlier hand-in has the file. */
    position: number | null;
    handedIn: Generated<boolean>;
  };
  resultEvents: {
    id: Generated<number>;
    taskId: number;
    userId: number;
    actorId: number | null;
    kind: ResultEventKind;
    at: Generated<Instant>;
    attempt: number;
    scoreFrom: number | null;
    scoreTo: number | null;
    maxScore: number;
    deadline: Instant;
    comment: Generated<string>;
    /** What was handed in. */
    work: Json<Work | null>;
  };
}
