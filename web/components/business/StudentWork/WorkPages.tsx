import type { PageMarks } from '@common/contract/page-marks';
import { useEventListener } from 'ahooks';
import { RotateCwSquare } from 'lucide-react';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { create } from 'zustand';

import { IconButton } from '@/components/base/IconButton';
import type { ReaderPage } from '@/domains/reading/pages';

import { Reader } from '../Reader';
import { shortcutOf } from '../Reader/useReaderKeys';
import { turnMarks, turnPage, type Turns } from './turning';

const TAKES_LETTERS = 'textarea, select, input:not([inputmode=decimal]), [role=dialog] *';

/** Outside the component, so that a photo is still upright when the teacher comes back to it. */
const useTurns = create<Turns>(() => ({}));

interface Props {
  pages: ReaderPage[];
  workId: number;
  studentMarks: PageMarks;
  teacherMarks: PageMarks;
  onMark?: (marks: PageMarks) => void;
  barStart: ReactNode;
}

/** A phone held flat over a desk cannot tell which way is up, so photos can be turned here. */
export function WorkPages({ pages, workId, studentMarks, teacherMarks, onMark, barStart }: Props) {
  const { t } = useTranslation('marking');
  const turns = useTurns();
  const [openKey, setOpenKey] = useState<string>();
  const [lastTurned, setLastTurned] = useState<{ workId: number; index: number }>();
  if (lastTurned && lastTurned.workId !== workId) setLastTurned(undefined);
  const photo = pages.find(({ key, isPhoto }) => isPhoto && key === openKey);

  function turn(page: ReaderPage) {
    useTurns.setState({ [page.key]: ((turns[page.key] ?? 0) + 1) % 4 });
    setLastTurned({ workId, index: pages.indexOf(page) });
  }

  useEventListener('keydown', (event) => {
    if (!photo || shortcutOf(event) !== 'KeyR') return;
    if ((event.target as Element).matches(TAKES_LETTERS)) return;
    event.preventDefault();
    turn(photo);
  });

  const beneath = turnMarks(studentMarks, turns, 'shown');
  const marks = turnMarks(teacherMarks, turns, 'shown');
  return (
    <Reader
      pages={pages.map((page) => turnPage(page, turns))}
      // A turn starts the reader afresh: undo would put strokes back the old way up.
      workId={[workId, ...pages.flatMap(({ key }) => turns[key] ?? [])].join()}
      initialPage={lastTurned?.index}
      onPageChange={({ key }) => setOpenKey(key)}
      layers={onMark ? [beneath] : [beneath, marks]}
      editing={
        onMark && {
          marks,
          onChange: (changed) => onMark(turnMarks(changed, turns, 'stored')),
          color: 'red',
        }
      }
      barStart={
        <>
          {barStart}
          {photo && (
            <IconButton
              preventFocusOnPress
              icon={RotateCwSquare}
              label={t('turnPhoto')}
              onPress={() => turn(photo)}
            />
          )}
        </>
      }
    />
  );
}
