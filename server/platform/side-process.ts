import { fork } from 'node:child_process';
import { once } from 'node:events';

import { explain, OperatorError } from './operator-error';
import { workerFile } from './package-files';

/**
 * Runs `<name>.worker.ts` to its end in a process of its own. It is for heavy work that is done
 * once: after a thread, the server would keep hundreds of megabytes for the rest of its life.
 */
export async function runSideProcess(name: string, ...args: string[]): Promise<void> {
  let problem = `The process "${name}" was stopped.`;
  const child = fork(workerFile(name), args, { execArgv: [] });
  child.on('message', (message: string) => (problem = message));
  await once(child, 'close');
  if (child.exitCode !== 0) throw new OperatorError(problem);
}

/** The other end of `runSideProcess`. It never outlives the process that started it. */
export function workInSideProcess(work: (...args: string[]) => Promise<void>): void {
  process.on('disconnect', () => process.kill(process.pid, 'SIGKILL'));
  work(...process.argv.slice(2)).then(
    () => process.exit(0),
    (error: Error) => process.send?.(explain(error), () => process.exit(1)),
  );
}
