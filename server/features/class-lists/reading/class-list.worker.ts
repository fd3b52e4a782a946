import type { Limits } from '@common/rules/limits';

import { type ClassList, readClassList } from './entries';
import { ListFault } from './fault';

export type Reading = ClassList | Pick<ListFault, 'code' | 'line' | 'text'>;

/** A fault is answered, since a thrown one would lose its fields between threads. */
export default async function read({ input: [bytes, limits] }: { input: [Uint8Array, Limits] }) {
  const result: Reading = await readClassList(Buffer.from(bytes), limits).catch(
    (error: unknown) => {
      const { code, line, text } =
        error instanceof ListFault ? error : new ListFault('list_unreadable');
      return { code, line, text };
    },
  );
  return { result };
}
