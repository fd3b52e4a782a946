import type { Journal, MarkChange } from '@common/contract/journals';
import { useRef, useState } from 'react';

import { useAction } from '@/hooks/useAction';
import type { Fetch } from '@/hooks/useFetch';

import { confirmMarks } from './calls';

function withMarks(journal: Journal, { period, marks }: MarkChange): Journal {
  const students = journal.students.map((student) => {
    const given = marks.find(({ userId }) => userId === student.userId);
    return given
      ? { ...student, marks: { ...student.marks, [period]: given.mark ?? undefined } }
      : student;
  });
  return { ...journal, students };
}

/** A mark shows at once, is sent in its turn, and goes back to what it was if that fails. */
export function useJournalMarks(stored: Journal, update: Fetch<Journal>['update']) {
  const [unsent, setUnsent] = useState<MarkChange[]>([]);
  const line = useRef<Promise<unknown>>(undefined);
  const send = useAction(async (change: MarkChange, turn: unknown) => {
    await turn;
    await confirmMarks(stored.id, change);
    update((old) => withMarks(old, change));
  });

  async function giveMarks(marks: MarkChange['marks']): Promise<void> {
    const change = { period: stored.period, marks };
    setUnsent((all) => [...all, change]);
    line.current = send.run(change, line.current);
    await line.current;
    setUnsent((all) => all.filter((other) => other !== change));
  }

  return { journal: unsent.reduce(withMarks, stored), isSaving: unsent.length > 0, giveMarks };
}
