import { useUrlState } from '@/hooks/useUrlState';

import { JournalList } from './JournalList';
import { OpenJournal } from './OpenJournal';
import { OPEN_JOURNAL } from './preload';

export default function JournalsView() {
  const [{ group }] = useUrlState(OPEN_JOURNAL);
  return group ? <OpenJournal key={group} id={group} /> : <JournalList />;
}
