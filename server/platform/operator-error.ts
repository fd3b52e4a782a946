import { inspect } from 'node:util';

/** A problem that whoever runs the server can fix. The command prints it as one line. */
export class OperatorError extends Error {}

/** A stack trace helps only with a fault in the program itself. */
export function explain(error: NodeJS.ErrnoException): string {
  const explainsItself =
    error instanceof OperatorError || error.syscall || /^ERR_PARSE_ARGS/.test(error.code ?? '');
  return explainsItself ? error.message : inspect(error);
}
