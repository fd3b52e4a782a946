import { spawn } from 'node:child_process';
import { randomInt } from 'node:crypto';
import { once } from 'node:events';
import { setTimeout as sleep } from 'node:timers/promises';

import getPort, { portNumbers } from 'get-port';

import { builtFile } from '../platform/package-files';

/** Only these settings reach the program, never those of the shell that runs the tests. */
export type ServerEnv = { DATA_DIR: string } & Record<string, string | undefined>;

const BUILT_PROGRAM = builtFile('server', 'main.js');

/** Starts `school-library` with these arguments, without waiting for anything. */
export function spawnCommand(args: string[], env: ServerEnv, program = BUILT_PROGRAM) {
  const child = spawn(process.execPath, [program, ...args], { env, stdio: 'pipe' });
  let output = '';
  for (const stream of [child.stdout, child.stderr]) {
    stream.setEncoding('utf8').on('data', (text: string) => (output += text));
  }
  const abandon = () => child.kill('SIGKILL');
  process.once('exit', abandon);
  const exited = once(child, 'close').then(() => {
    process.off('exit', abandon);
    return child.exitCode;
  });

  async function printed(text: string): Promise<void> {
    while (!output.includes(text)) {
      const ended = await Promise.race([exited.then(() => true), sleep(20, false)]);
      if (ended) throw new Error(`school-library ${args.join(' ')} ended:\n${output}`);
    }
  }

  return {
    pid: child.pid,
    exited,
    printed,
    output: () => output,
    /** Gives the exit code. */
    stop(signal: NodeJS.Signals = 'SIGTERM') {
      child.kill(signal);
      return exited;
    },
  };
}

/** Runs a command, such as `outbox`, to its end. */
export async function runCommand(args: string[], env: ServerEnv, program?: string) {
  const { exited, output } = spawnCommand(args, env, program);
  return { code: await exited, output: output() };
}

/** Below those that the system gives to outgoing connections, which could take it in a restart. */
export const freePort = () =>
  getPort({ host: '127.0.0.1', port: portNumbers(randomInt(10_100, 32_000), 32_767) });

export const freePorts = async () => ({
  PORT: String(await freePort()),
  BOOKS_PORT: String(await freePort()),
});

/** The built server, ready, on free ports unless `env` names them. */
export async function startServer(command: 'serve' | 'demo', given: ServerEnv, program?: string) {
  const env = { ...(await freePorts()), ...given };
  const server = spawnCommand([command], env, program);
  await server.printed('is ready');
  const url = `http://127.0.0.1:${env.PORT}`;
  const health = await fetch(`${url}/api/health`);
  if (!health.ok) throw new Error(`The server is not healthy: ${await health.text()}`);
  const oneTimePassword = /one-time password (\S+)/.exec(server.output())?.[1];
  return { ...server, url, env, oneTimePassword };
}
