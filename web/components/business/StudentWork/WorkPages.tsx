import type { PageMarks, TeacherMarks } from '@common/contract/page-marks';
import { useEventListener } from 'ahooks';
import { RotateCwSquare } from 'lucide-react';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import type { ReaderPage } from '@/domains/reading/pages';
import { type Turns, turnsOf, withTurns, writingOf } from '@/domains/results/turning';

import { shortcutOf } from '../Reader/useReaderKeys';
import { TurnedReader } from '../TurnedReader';

const TAKES_LETTERS =
  'textarea, select, input:not([inputmode=decimal], [type=checkbox]), [role$=dialog]';

interface Props {
  pages: ReaderPage[];
  workId: number;
  studentMarks: PageMarks;
  teacherMarks: TeacherMarks;
  onMark?: (marks: TeacherMarks) => void;
  barStart: ReactNode;
}

/** A phone held flat over a desk cannot tell which way is up, so photos can be turned here. */
export function WorkPages({ pages, workId, studentMarks, teacherMarks, onMark, barStart }: Props) {
  const { t } = useTranslation('marking');
  // Somebody who cannot mark turns a photo only for themselves.
  const [ownTurns, setOwnTurns] = useState<Turns>({});
  const turns = { ...turnsOf(teacherMarks), ...ownTurns };
  const writing = writingOf(teacherMarks);
  const [openKey, setOpenKey] = useState<string>();
  const [lastTurned, setLastTurned] = useState<{ workId: number; index: number }>();
  if (lastTurned && lastTurned.workId !== workId) setLastTurned(undefined);
  const photo = pages.find(({ key, isPhoto }) => isPhoto && key === openKey);

  function turn(page: ReaderPage) {
    const turned = { [page.key]: ((turns[page.key] ?? 0) + 1) % 4 };
    if (onMark) onMark(withTurns(writing, { ...turns, ...turned }));
    else setOwnTurns({ ...ownTurns, ...turned });
    setLastTurned({ workId, index: pages.indexOf(page) });
  }

  useEventListener('keydown', (event) => {
    if (!photo || shortcutOf(event) !== 'KeyR') return;
    if ((event.target as Element).closest(TAKES_LETTERS)) return;
    event.preventDefault();
    turn(photo);
  });

  return (
    <TurnedReader
      {...{ pages, turns, workId }}
      initialPage={lastTurned?.index}
      onPageChange={({ key }) => setOpenKey(key)}
      layers={onMark ? [studentMarks] : [studentMarks, writing]}
      editing={
        onMark && {
          marks: writing,
          onChange: (changed) => onMark(withTurns(changed, turns)),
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
