import type { Limits } from '@common/rules/limits';

import { type ClassList, readClassList } from './entries';
import { ListFault } from './fault';

export interface Reading {
  bytes: Uint8Array;
  limits: Limits;
}

export type Outcome = ClassList | Pick<ListFault, 'code' | 'line' | 'text'>;

/** A fault is answered, since a thrown one would lose its fields between threads. */
export default async function read({ bytes, limits }: Reading): Promise<Outcome> {
  try {
    return await readClassList(Buffer.from(bytes), limits);
  } catch (error) {
    if (error instanceof ListFault) return { code: error.code, line: error.line, text: error.text };
    throw error;
  }
}
