import { once } from 'node:events';
import { text } from 'node:stream/consumers';

import { SMTPServer, type SMTPServerOptions } from 'smtp-server';

import { freePort } from './test-server';

/** A mail server on loopback that keeps what it gets. It is off until `start`. */
export async function createMailServer() {
  const port = await freePort();
  const letters: { to: string[]; source: string }[] = [];
  let server: SMTPServer | undefined;

  return {
    url: `smtp://127.0.0.1:${port}`,
    letters,
    /** Unless it `confirms`, the sender never learns that a letter arrived. */
    async start({ confirms = true, ...options }: SMTPServerOptions & { confirms?: boolean } = {}) {
      server = new SMTPServer({
        disabledCommands: ['AUTH', 'STARTTLS'],
        disableReverseLookup: true,
        closeTimeout: 1,
        async onData(stream, { envelope }, confirm) {
          const to = envelope.rcptTo.map(({ address }) => address);
          letters.push({ to, source: await text(stream) });
          if (confirms) confirm();
          else sockets.forEach((socket) => socket.destroy());
        },
        ...options,
      });
      const sockets: { destroy(): void }[] = [];
      server.on('error', () => {}).server.on('connection', (socket) => sockets.push(socket));
      await once(server.listen(port, '127.0.0.1'), 'listening');
    },
    stop: () => new Promise<void>((stopped) => (server ? server.close(stopped) : stopped())),
  };
}
