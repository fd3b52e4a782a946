import { randomBytes } from 'node:crypto';
import { chmod, mkdir, readdir, rm } from 'node:fs/promises';
import net from 'node:net';
import path from 'node:path';
import { createInterface } from 'node:readline';
import { json } from 'node:stream/consumers';

import { OperatorError } from '../operator-error';
import { connectTo, listenAt } from './local-socket';

export const OWNER_ONLY = 0o700;

type Answerer = (request: unknown) => Promise<unknown>;
type Reply = { answer: unknown } | { problem: string };

async function socketsFolder(dataDir: string): Promise<string> {
  const folder = path.join(dataDir, 'run');
  await mkdir(folder, { recursive: true, mode: OWNER_ONLY });
  await chmod(folder, OWNER_ONLY);
  return folder;
}

async function connectToHolder(folder: string, ownName?: string) {
  for (const name of await readdir(folder)) {
    if (name === ownName) continue;
    const socket = await connectTo(path.join(folder, name));
    if (socket) return socket;
    if (ownName) await rm(path.join(folder, name), { force: true });
  }
  return undefined;
}

/**
 * Keeps other processes off the folder. The lock is a listening socket, which a crash closes.
 * Each contender listens before it looks for the others, so two can never both find themselves
 * alone. Upkeep commands reach the holder through the same socket.
 */
export async function holdDataFolder(dataDir: string) {
  const busy = new OperatorError(`Another school-library process is using ${dataDir}.`);
  let answerer: Answerer = () => Promise.reject(busy);

  async function replyTo(request: string): Promise<Reply> {
    try {
      return { answer: await answerer(JSON.parse(request)) };
    } catch (error) {
      return { problem: (error as Error).message };
    }
  }

  const server = net.createServer((socket) =>
    createInterface(socket.on('error', () => socket.destroy()))
      .on('error', () => socket.destroy())
      .once('line', async (request) => socket.end(JSON.stringify(await replyTo(request)))),
  );
  const folder = await socketsFolder(dataDir);
  const name = randomBytes(8).toString('hex');
  await listenAt(server.unref(), path.join(folder, name));

  async function release(): Promise<void> {
    server.close();
    await rm(path.join(folder, name), { force: true });
  }

  const rival = await connectToHolder(folder, name);
  if (rival) {
    rival.destroy();
    await release();
    throw busy;
  }
  return { release, answerWith: (given: Answerer) => void (answerer = given) };
}

/** The answer of the process that holds the folder, or nothing when none does. */
export async function askHolder(dataDir: string, request: unknown) {
  const socket = await connectToHolder(await socketsFolder(dataDir));
  if (!socket) return undefined;
  socket.write(`${JSON.stringify(request)}\n`);
  const reply = (await json(socket)) as Reply;
  if ('problem' in reply) throw new OperatorError(reply.problem);
  return reply;
}
