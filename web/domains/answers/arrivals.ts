import { useEventListener } from 'ahooks';

const ARRIVAL_EVENT = 'hand-in-arrived';

export const announceArrival = () => void dispatchEvent(new Event(ARRIVAL_EVENT));

/** A hand-in that had to wait can arrive while a list still shows its task as owed. */
export const useOnArrival = (reload: () => void) => useEventListener(ARRIVAL_EVENT, () => reload());
