import type { Answer } from '@common/contract/results';

import { type Draft, draftOf, isBlank, isSameWork } from './draft';

/**
 * One tab's copy of an answer, and how it relates to the server's.
 *
 * Each edit gets a stamp, `writer.count`, which the server keeps as the `saveId`. Stamps tell a
 * save of our own whose reply was lost from a save by someone else, however many reloads later.
 */
export interface WorkingCopy {
  draft: Draft;
  /** The server's revision that the draft grew from. */
  revision: number;
  /** The last stamp of each writer whose work the draft continues; the draft's own comes last. */
  stamps: string[];
  /** Whether the server has the edit with the last stamp. */
  saved: boolean;
  /** The student pressed "Hand in", and the server has not confirmed it. */
  handingIn: boolean;
}

const writerOf = (stamp: string) => stamp.split('.')[0];
const countOf = (stamp: string) => Number(stamp.split('.')[1]);

function continues(later: string | null | undefined, earlier: string | null | undefined) {
  if (!later || !earlier) return false;
  return writerOf(later) === writerOf(earlier) && countOf(later) >= countOf(earlier);
}

export const copyOf = (answer: Answer): WorkingCopy => ({
  draft: draftOf(answer),
  revision: answer.revision,
  stamps: answer.saveId ? [answer.saveId] : [],
  saved: true,
  handingIn: false,
});

/** Stamps one tab's edits. A writer is one unbroken run of them: any other draft starts a new one. */
export function createStamper(newWriter: () => string) {
  let last: string | undefined;
  return (copy: WorkingCopy, draft: Draft): WorkingCopy => {
    const goesOn = last !== undefined && copy.stamps.at(-1) === last;
    last = last && goesOn ? `${writerOf(last)}.${countOf(last) + 1}` : `${newWriter()}.1`;
    const earlier = goesOn ? copy.stamps.slice(0, -1) : copy.stamps;
    return { ...copy, draft, stamps: [...earlier, last], saved: false };
  };
}

export const hasUnsentWork = (copy: WorkingCopy) =>
  !copy.saved || copy.draft.attachments.some(({ stored }) => !stored);

/** Both sides hold work that the other lacks, and only the student can say which stands. */
export const isInConflict = (copy: WorkingCopy, answer: Answer) => copy.revision < answer.revision;

/** The copy after news of the server's answer. In a conflict it stays at its old revision. */
export function reconciled(copy: WorkingCopy, answer: Answer): WorkingCopy {
  if (answer.revision <= copy.revision) return copy;
  const ownStamp = copy.stamps.at(-1);
  const theirs = copyOf(answer);
  const ahead = {
    ...copy,
    revision: answer.revision,
    saved: answer.saveId === ownStamp,
    // Our own save explains one step. More means a take-back or a return, which a hand-in made
    // before it must not outlive.
    handingIn: copy.handingIn && answer.revision === copy.revision + 1,
  };

  if (copy.stamps.some((stamp) => continues(stamp, answer.saveId))) return ahead;
  const addsNothing =
    !hasUnsentWork(copy) ||
    continues(answer.saveId, ownStamp) ||
    isBlank(copy.draft) ||
    isSameWork(copy.draft, theirs.draft);
  if (addsNothing) return theirs;
  return isBlank(theirs.draft) ? ahead : { ...copy, handingIn: false };
}
