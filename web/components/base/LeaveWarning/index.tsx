import { useTranslation } from 'react-i18next';
import { useBeforeUnload, useBlocker } from 'react-router-dom';

import { isLeavingSession } from '@/store/tab-token';

import { ConfirmDialog } from '../ConfirmDialog';
import { discardQuestion } from './question';

function holdPage(event: BeforeUnloadEvent) {
  if (!isLeavingSession()) event.preventDefault();
}

/** While it is rendered, leaving the screen asks first. */
export function LeaveWarning() {
  const { t } = useTranslation();
  const blocker = useBlocker(
    ({ currentLocation, nextLocation }) => currentLocation.pathname !== nextLocation.pathname,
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
