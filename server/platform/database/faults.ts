import { EngineStartError } from './embedded/engine';

// PostgreSQL's: a broken connection, no free one, a statement out of time, a stop or a start.
const SERVER_CODES = /^(08(?!P01)|53300|57014|57P0)/;
const NETWORK_CODES =
  /^(ECONN(REFUSED|RESET)|EPIPE|ETIMEDOUT|E(HOST|NET)UNREACH|ENOTFOUND|EAI_AGAIN)$/;
// pg gives these no code.
const DRIVER_MESSAGES =
  /^Connection terminated|^timeout exceeded when trying to connect|is not queryable$/;

/** Whether the error says that the database cannot be reached now, not that a query is wrong. */
export function isDatabaseUnavailable(error: NodeJS.ErrnoException): boolean {
  const { code = '', message, syscall } = error;
  return (
    error instanceof EngineStartError ||
    syscall === 'connect' ||
    SERVER_CODES.test(code) ||
    NETWORK_CODES.test(code) ||
    DRIVER_MESSAGES.test(message)
  );
}

/** A deadlock, or a row that was deleted between being read and being referred to. */
export const lostRace = ({ code }: NodeJS.ErrnoException) => code === '40P01' || code === '23503';
