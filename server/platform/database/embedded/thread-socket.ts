import { Duplex } from 'node:stream';
import type { MessagePort } from 'node:worker_threads';

/** What pg takes for a network socket, leading to the database thread instead. */
export class ThreadSocket extends Duplex {
  private port?: MessagePort;

  constructor(private readonly openPort: () => Promise<MessagePort>) {
    super();
  }

  setNoDelay(): void {}

  ref(): void {}

  connect(): void {
    this.openPort().then(
      (port) => {
        if (this.destroyed) return port.close();
        this.port = port;
        port.on('message', (parts: Uint8Array[]) => parts.forEach((part) => this.push(part)));
        port.on('close', () => this.destroy());
        this.emit('connect');
      },
      (error: Error) => this.destroy(error),
    );
  }

  override _read(): void {}

  /** pg corks the steps of a query, so they arrive here together and cross as one message. */
  override _writev(writes: { chunk: Buffer }[], done: () => void): void {
    // A small Buffer is a view of a shared pool, all of which would be copied with it.
    this.port?.postMessage(new Uint8Array(Buffer.concat(writes.map(({ chunk }) => chunk))));
    done();
  }

  override _final(): void {
    this.destroy();
  }

  override _destroy(error: Error | null, done: (error: Error | null) => void): void {
    this.port?.close();
    done(error);
  }
}
