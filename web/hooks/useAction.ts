import { useState } from 'react';

import { toast } from '@/store/toasts';
import { type CallError, toCallError } from '@/utils/call-error';

interface Options<Result> {
  /** Shown in a toast on success. */
  done?: string;
  onDone?: (result: Result) => unknown;
  /** Replaces the toast that a failure gets. */
  onError?: (error: CallError) => unknown;
}

/** Something the user sets off. `run` never rejects: after a failure it gives `undefined`. */
export function useAction<Result, Args extends unknown[]>(
  act: (...args: Args) => Promise<Result>,
  { done, onDone, onError = ({ message }) => toast.error(message) }: Options<Result> = {},
) {
  const [running, setRunning] = useState(0);

  async function run(...args: Args): Promise<Result | undefined> {
    setRunning((count) => count + 1);
    try {
      const result = await act(...args);
      if (done) toast.success(done);
      onDone?.(result);
      return result;
    } catch (thrown) {
      const error = toCallError(thrown);
      if (error.code !== 'aborted') onError(error);
      return undefined;
    } finally {
      setRunning((count) => count - 1);
    }
  }

  return { run, pending: running > 0 };
}
