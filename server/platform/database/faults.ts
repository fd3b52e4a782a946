/** Whether the error says that the database cannot be reached now, not that a query is wrong. */
export function isDatabaseUnavailable(error: Error & { code?: string }): boolean {
  return /^(ECONNREFUSED|57P0|08)/.test(error.code ?? '');
}
