import { useState } from 'react';
import { NavigationType, useLocation, useNavigate, useNavigationType } from 'react-router-dom';

import { useRouteId } from '@/hooks/useRouteId';

/**
 * The address follows the choice and is not waited for: the router renders a moment later, and
 * keys typed in that moment would go to the student who was just left.
 */
export function useShownStudent(pathOf: (userId: number) => string) {
  const navigate = useNavigate();
  const address = { userId: useRouteId('userId'), visit: useLocation().key };
  const [shown, setShown] = useState(address);
  const isEcho = useNavigationType() === NavigationType.Replace;
  if (!isEcho && address.visit !== shown.visit) setShown(address);

  function show(userId: number): void {
    setShown({ ...shown, userId });
    void navigate(pathOf(userId), { replace: true });
  }

  return [shown.userId, show] as const;
}
