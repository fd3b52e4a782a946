import cluster from 'node:cluster';

import { onStopSignal } from './lifetime';

const RESTART_DELAY_MS = 1000;

/** Runs copies of this command that share the ports, and replaces any that dies. */
export async function runProcesses(count: number): Promise<void> {
  let state: 'starting' | 'serving' | 'stopping' = 'starting';
  const start = () => new Promise((ready) => cluster.fork().once('message', ready));

  cluster.on('exit', () => {
    if (state === 'starting') process.exit(1);
    if (state === 'serving') setTimeout(() => state === 'serving' && start(), RESTART_DELAY_MS);
  });
  onStopSignal(() => {
    state = 'stopping';
    for (const copy of Object.values(cluster.workers ?? {})) copy?.process.kill();
  });

  // One goes first, so that a taken port is reported once.
  await start();
  if (state !== 'starting') return;
  await Promise.all(Array.from({ length: count - 1 }, start));
  if (state === 'starting') state = 'serving';
}

export const reportReady = () => process.send?.('ready');
