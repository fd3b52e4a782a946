import type { answerCalls } from './answers';
import type { bookCalls } from './books';
import type { CallInput, CallOutput } from './call';
import type { classListCalls } from './class-lists';
import type { deletionRequestCalls } from './deletion-requests';
import type { fileCalls } from './files';
import type { groupCalls } from './groups';
import type { installationCalls } from './installation';
import type { interactiveBookCalls } from './interactive-books';
import type { journalCalls } from './journals';
import type { readingCalls } from './reading';
import type { resourceCalls } from './resources';
import type { resultCalls } from './results';
import type { schoolCalls } from './schools';
import type { sessionCalls } from './session';
import type { statisticsCalls } from './statistics';
import type { subjectCalls } from './subjects';
import type { taskCalls } from './tasks';
import type { userCalls } from './users';

/** Every call, as types alone: naming one costs the client no bytes. */
export type Api = typeof answerCalls &
  typeof bookCalls &
  typeof classListCalls &
  typeof deletionRequestCalls &
  typeof fileCalls &
  typeof groupCalls &
  typeof installationCalls &
  typeof interactiveBookCalls &
  typeof journalCalls &
  typeof readingCalls &
  typeof resourceCalls &
  typeof resultCalls &
  typeof schoolCalls &
  typeof sessionCalls &
  typeof statisticsCalls &
  typeof subjectCalls &
  typeof taskCalls &
  typeof userCalls;

export type CallName = keyof Api;
export type InputOf<Name extends CallName> = CallInput<Api[Name]>;
export type OutputOf<Name extends CallName> = CallOutput<Api[Name]>;
