import { once } from 'node:events';
import { mkdtemp, rm, symlink, writeFile } from 'node:fs/promises';
import net from 'node:net';
import { tmpdir } from 'node:os';
import path from 'node:path';

const ON_WINDOWS = process.platform === 'win32';

/** A socket's path holds about 100 bytes, so it is reached through a short-lived link. */
async function withAddress(file: string, use: (address: string) => Promise<unknown>) {
  const name = path.basename(file);
  if (ON_WINDOWS) return use(`\\\\.\\pipe\\school-library-${name}`);
  const shortcut = await mkdtemp(path.join(tmpdir(), 'sl-'));
  try {
    await symlink(path.dirname(file), path.join(shortcut, 'to'));
    return await use(path.join(shortcut, 'to', name));
  } finally {
    await rm(shortcut, { recursive: true });
  }
}

/** The file is a Unix socket; on Windows it is empty, and gives its name to a pipe. */
export async function listenAt(server: net.Server, file: string): Promise<void> {
  await withAddress(file, (address) => once(server.listen(address), 'listening'));
  if (ON_WINDOWS) await writeFile(file, '');
}

/** Gives nothing when the process that listened there is gone. */
export async function connectTo(file: string): Promise<net.Socket | undefined> {
  const socket = new net.Socket();
  // The listener may quit while the link is being removed, before any caller hears the socket.
  socket.on('error', () => socket.destroy());
  try {
    await withAddress(file, (address) => once(socket.connect(address), 'connect'));
    if (socket.errored) throw socket.errored;
    return socket;
  } catch (error) {
    const { code = '' } = error as NodeJS.ErrnoException;
    if (['ECONNREFUSED', 'ECONNRESET', 'ENOENT'].includes(code)) return undefined;
    throw error;
  }
}
