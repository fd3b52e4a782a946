import { createFairQueue } from '../fair-queue';
import { refuseRequest } from '../refusal';

/** More than a whole school sends at the bell. */
export const MOST_WAITING = 2000;

/**
 * Bounds a call that anyone can make. A school shares one address, so no address is ever barred:
 * calls wait their turn, and a full line turns away only those whose address is in it already.
 */
export function createVisitorLine() {
  const { run, waiting } = createFairQueue({ atOnce: 8, perParty: 6 });

  return async function inTurn(address: string, work: () => unknown) {
    if (waiting.length >= MOST_WAITING && waiting.some(({ party }) => party === address)) {
      throw refuseRequest('server_busy');
    }
    return run(address, work);
  };
}
