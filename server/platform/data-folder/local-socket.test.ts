import net from 'node:net';
import path from 'node:path';

import { createTestFolder } from '@server/testing/test-database';
import { expect, onTestFinished, test, vi } from 'vitest';

import { remove } from '../files/store';
import { connectTo, listenAt } from './local-socket';

test('a listener that quits just after it was reached counts as gone', async () => {
  const home = await createTestFolder();
  const file = path.join(home, 'socket');
  const server = net.createServer();
  await listenAt(server, file);

  // The kernel resets a connection that was never accepted, but not at a moment a test can choose.
  const reset = Object.assign(new Error('read ECONNRESET'), { code: 'ECONNRESET' });
  const spy = vi.spyOn(net.Socket.prototype, 'connect').mockImplementationOnce(function (address) {
    return this.connect(address, () => setImmediate(() => this.destroy(reset)));
  });
  onTestFinished(() => {
    spy.mockRestore();
    server.close();
    return remove(home);
  });

  expect(await connectTo(file)).toBeUndefined();
});
