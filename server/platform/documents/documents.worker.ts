import type { Received } from './examine';
import { FileProblem } from './problem';
import type { Order, Outcome } from './worker-pool';

// Each library is large, so a worker loads only those that its orders need.
const operations = {
  examine: async (received: Received) => (await import('./examine')).examine(received),
  drawPage: async (file: string, page: number, width: number) =>
    (await import('./pdf/drawing')).drawPage(file, page, width),
  drawPicture: async (file: string, width: number) =>
    (await import('./pictures')).drawPicture(file, width),
  readPageText: async (file: string, page: number): Promise<Uint8Array> =>
    Buffer.from(JSON.stringify(await (await import('./pdf/text')).readPageText(file, page))),
  readPlainTexts: async (file: string, pages: number[]) =>
    (await import('./pdf/text')).readPlainTexts(file, pages),
};

export type Operations = typeof operations;

function isServerFault(error: unknown): boolean {
  const { syscall, code = '' } = error as NodeJS.ErrnoException;
  return syscall !== undefined || /MODULE_NOT_FOUND|DLOPEN/.test(code);
}

export default async function fulfil({ operation, input }: Order): Promise<Outcome> {
  const run = operations[operation as keyof Operations] as (...input: unknown[]) => unknown;
  try {
    return { result: await run(...input) };
  } catch (error) {
    if (error instanceof FileProblem) return { problem: error.code, limit: error.limit };
    if (!isServerFault(error)) return { problem: 'file_damaged' };
    const { message, code } = error as NodeJS.ErrnoException;
    return { fault: { message, code } };
  }
}
