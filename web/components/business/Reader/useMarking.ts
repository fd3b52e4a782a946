import type { HighlightMark, PageMark, PageMarks, TextMark } from '@common/contract/page-marks';
import {
  changeMarks,
  fitsInLayer,
  LONGEST_MARK_TEXT,
  type MarkColor,
  type MarksChange,
  reverseMarksChange,
} from '@common/rules/page-marks';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { toast } from '@/store/toasts';

type Tool = 'pen' | 'marker' | 'text' | 'eraser' | 'select';
export type WordedMark = TextMark | HighlightMark;
type Change = MarksChange<PageMark>;

export interface Editing {
  marks: PageMarks;
  onChange(marks: PageMarks, change: Change): void;
  /** The pen's first colour; blue unless given. Red is offered only to whoever starts with it. */
  color?: MarkColor;
}

export const MARKER_COLORS: MarkColor[] = ['yellow', 'green', 'pink'];

interface Sitting {
  workId: unknown;
  undo: Change[];
  redo: Change[];
  /** The mark whose words are open, and whether they have been changed since. */
  opened?: { mark: WordedMark; isOwn: boolean; isChanged: boolean };
}

/** The tool in hand, and the changes that it makes to the editable layer. */
export function useMarking(editing: Editing | undefined, workId: unknown) {
  const { t } = useTranslation('reader');
  const [chosenTool, setTool] = useState<Tool>();
  const [turns, setTurns] = useState({ pen: 0, marker: 0 });
  const [sitting, setSitting] = useState<Sitting>({ workId, undo: [], redo: [] });
  if (sitting.workId !== workId) setSitting({ workId, undo: [], redo: [] });

  const { undo, redo, opened } = sitting;
  const update = (patch: Partial<Sitting>) => setSitting((old) => ({ ...old, ...patch }));

  const tool = editing && chosenTool;
  const tip = tool === 'marker' ? 'marker' : 'pen';
  const penColors = [...new Set<MarkColor>([editing?.color ?? 'blue', 'green', 'black'])];
  const palette = tip === 'marker' ? MARKER_COLORS : penColors;

  /** Makes the change, and gives back the one that undoes it. */
  function apply(change: Change): Change | undefined {
    if (!editing) return undefined;
    const marks = changeMarks(editing.marks, change);
    if (change.put.length > 0 && !fitsInLayer(marks)) {
      toast.error(t('tooManyMarks'));
      return undefined;
    }
    editing.onChange(marks, change);
    return reverseMarksChange(editing.marks, change);
  }

  function change({ put = [], remove = [] }: Partial<Change>): void {
    const reverse = apply({ put, remove });
    if (reverse) update({ undo: [...undo, reverse], redo: [] });
  }

  function step(from: 'undo' | 'redo', to: 'undo' | 'redo'): void {
    const last = sitting[from].at(-1);
    const reverse = last && apply(last);
    if (!reverse) return;
    update({
      [from]: sitting[from].slice(0, -1),
      [to]: [...sitting[to], reverse],
      opened: undefined,
    });
  }

  /** Every letter is saved, and all that was typed in one go is undone together. */
  function write(input: string): void {
    if (!opened) return;
    const words = input.slice(0, LONGEST_MARK_TEXT);
    const old = opened.mark;
    const mark = old.kind === 'text' ? { ...old, text: words } : { ...old, note: words };
    const isGone = mark.kind === 'text' && !words;
    const typed = isGone ? { put: [], remove: [mark.id] } : { put: [mark], remove: [] };
    if (opened.isChanged) apply(typed);
    else change(typed);
    update({ opened: { ...opened, mark, isChanged: true } });
  }

  return {
    isEditable: Boolean(editing),
    marks: editing?.marks ?? [],
    tool,
    setTool(next: Tool | undefined) {
      setTool(next);
      update({ opened: undefined });
    },
    color: palette[turns[tip] % palette.length] ?? 'blue',
    nextColor: () => setTurns({ ...turns, [tip]: turns[tip] + 1 }),
    change,
    canUndo: undo.length > 0,
    canRedo: redo.length > 0,
    undo: () => step('undo', 'redo'),
    redo: () => step('redo', 'undo'),
    opened,
    open: (mark: WordedMark, isOwn = true) => update({ opened: { mark, isOwn, isChanged: false } }),
    close: () => update({ opened: undefined }),
    write,
  };
}

export type Marking = ReturnType<typeof useMarking>;
