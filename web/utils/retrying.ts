import type { CallError } from './call-error';

/** A failure that says nothing against what was sent, so the same call may succeed later. */
export const isWorthRetrying = ({ status, code }: CallError) =>
  [0, 401, 408, 429].includes(status) || status >= 500 || code === 'upload_failed';
