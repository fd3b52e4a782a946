import type { PageMarks } from '@common/contract/page-marks';
import type { ComponentProps } from 'react';

import { turnMarks, turnPage, type Turns } from '@/domains/results/turning';

import { Reader } from '../Reader';
import type { Editing } from '../Reader/useMarking';

interface Props extends ComponentProps<typeof Reader> {
  turns: Turns;
  editing?: Omit<Editing, 'onChange'> & { onChange: (marks: PageMarks) => void };
}

/** Shows photos the way up that the teacher chose. Marks go in and come out as they are stored. */
export function TurnedReader({ turns, pages, layers, editing, workId, ...reader }: Props) {
  return (
    <Reader
      {...reader}
      pages={pages.map((page) => turnPage(page, turns))}
      // A turn starts the reader afresh: undo would put strokes back the old way up.
      workId={JSON.stringify([workId, turns])}
      layers={layers?.map((marks) => turnMarks(marks, turns, 'shown'))}
      editing={
        editing && {
          ...editing,
          marks: turnMarks(editing.marks, turns, 'shown'),
          onChange: (marks) => editing.onChange(turnMarks(marks, turns, 'stored')),
        }
      }
    />
  );
}
