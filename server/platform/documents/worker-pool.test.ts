import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { makePdf } from '@server/testing/test-files';
import { afterAll, expect, test } from 'vitest';

import { workerFile } from '../package-files';
import { createWorkerPool } from './worker-pool';

const folder = await mkdtemp(path.join(tmpdir(), 'worker-pool-'));
afterAll(() => rm(folder, { recursive: true }));

async function saved(name: string, content: string | Buffer) {
  await writeFile(path.join(folder, name), content);
  return path.join(folder, name);
}

const filename = await saved(
  'worker.mjs',
  `export default ({ operation, input: [gate] }) => {
    if (operation === 'crash') process.exit(1);
    if (operation === 'wait') Atomics.wait(gate, 0, 0);
    return { result: 'done' };
  };`,
);

test('one party’s stuck work leaves a thread for the others', async () => {
  const run = createWorkerPool({ filename, threads: 2, threadsPerParty: 1 });
  const gate = new Int32Array(new SharedArrayBuffer(4));
  const stuck = [1, 2, 3].map(() => run('greedy', { operation: 'wait', input: [gate] }, 60));
  expect(await run('other', { operation: 'work', input: [] }, 60)).toBe('done');
  Atomics.store(gate, 0, 1);
  Atomics.notify(gate, 0);
  expect(await Promise.all(stuck)).toEqual(['done', 'done', 'done']);
});

test('a crash fails its own work only', async () => {
  const run = createWorkerPool({ filename, threads: 1, threadsPerParty: 1 });
  const orders = ['crash', 'work'].map((operation) => run('one', { operation, input: [] }, 60));
  expect(await Promise.allSettled(orders)).toMatchObject([
    { reason: { code: 'file_too_complex' } },
    { value: 'done' },
  ]);
});

test('a page that takes PDFium minutes is stopped, and the next page is drawn', async () => {
  function draw(pdf: PDFKit.PDFDocument, page: number) {
    if (page === 1) pdf.fillOpacity(0.5).addContent('0 0 595 842 re f\n'.repeat(100_000));
  }
  const file = await saved('slow.pdf', await makePdf(2, { draw }));
  const run = createWorkerPool({
    filename: workerFile('documents'),
    threads: 1,
    threadsPerParty: 1,
  });
  const drawing = (page: number, seconds: number) =>
    run('book', { operation: 'drawPage', input: [file, page, 800] }, seconds);
  expect(await Promise.allSettled([drawing(2, 50), drawing(1, 1), drawing(2, 50)])).toMatchObject([
    { status: 'fulfilled' },
    { reason: { code: 'file_too_complex' } },
    { status: 'fulfilled' },
  ]);
});
