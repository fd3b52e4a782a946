export const TASK_TYPES = ['text', 'book'] as const;
export type TaskType = (typeof TASK_TYPES)[number];

/** ФО, СОР, СОЧ, and practice, which the journal ignores. */
export const TASK_KINDS = ['formative', 'section', 'quarter', 'practice'] as const;
export type TaskKind = (typeof TASK_KINDS)[number];

export const QUESTION_KINDS = ['single', 'multiple', 'text', 'number', 'matching', 'open'] as const;
export type QuestionKind = (typeof QUESTION_KINDS)[number];

/** The filters of the teacher's list. A task is open until the last of its deadlines. */
export const TASK_FILTERS = ['to_mark', 'open', 'past', 'scheduled', 'draft', 'archived'] as const;
export type TaskFilter = (typeof TASK_FILTERS)[number];
