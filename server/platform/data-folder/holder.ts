import { randomBytes } from 'node:crypto';
import net from 'node:net';
import path from 'node:path';
import { createInterface } from 'node:readline';
import { json } from 'node:stream/consumers';

import { pathsIn, remove } from '../files/store';
import { OperatorError } from '../operator-error';
import { lockFolder } from './layout';
import { connectTo, listenAt } from './local-socket';
import { makePrivateFolder } from './private-folder';

type Answerer = (request: unknown) => Promise<unknown>;
type Reply = { answer: unknown } | { problem: string };

/** A contender, who has a socket of its own, also clears away those that crashes left. */
async function connectToHolder(folder: string, ownFile?: string) {
  for (const file of await pathsIn(folder)) {
    if (file === ownFile) continue;
    const socket = await connectTo(file);
    if (socket) return socket;
    if (ownFile) await remove(file);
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
  const folder = lockFolder({ dataDir });
  const ownFile = path.join(folder, randomBytes(8).toString('hex'));
  await makePrivateFolder(folder);
  await listenAt(server.unref(), ownFile);

  async function release(): Promise<void> {
    server.close();
    await remove(ownFile);
  }

  const rival = await connectToHolder(folder, ownFile);
  if (rival) {
    rival.destroy();
    await release();
    throw busy;
  }
  return { release, answerWith: (given: Answerer) => void (answerer = given) };
}

/** The answer of the process that holds the folder, or nothing when none does. */
export async function askHolder(dataDir: string, request: unknown) {
  const socket = await connectToHolder(lockFolder({ dataDir }));
  if (!socket) return undefined;
  socket.write(`${JSON.stringify(request)}\n`);
  const reply = (await json(socket)) as Reply;
  if ('problem' in reply) throw new OperatorError(reply.problem);
  return reply;
}
