import { useTranslation } from 'react-i18next';
import { type Location, useBeforeUnload, useBlocker } from 'react-router-dom';

import { isLeavingSession } from '@/store/tab-token';

import { ConfirmDialog } from '../ConfirmDialog';
import { discardQuestion } from './question';

function holdPage(event: BeforeUnloadEvent) {
  if (!isLeavingSession()) event.preventDefault();
}

const tabOf = ({ search }: Location) => new URLSearchParams(search).get('tab');

interface Props {
  /** The work stays while another tab of its screen is open. */
  outlivesTabs?: boolean;
}

/** While it is rendered, leaving the screen or its open tab asks first. */
export function LeaveWarning({ outlivesTabs }: Props) {
  const { t } = useTranslation();
  const blocker = useBlocker(
    ({ currentLocation: from, nextLocation: to }) =>
      from.pathname !== to.pathname || (!outlivesTabs && tabOf(from) !== tabOf(to)),
  );
  useBeforeUnload(holdPage);
  if (blocker.state !== 'blocked') return null;
  return (
    <ConfirmDialog
      {...discardQuestion(t)}
      onAnswer={(leave) => (leave ? blocker.proceed() : blocker.reset())}
    />
  );
}
