/** For `.catch`: logs the failure and passes it on. */
export const logFailure =
  (callName: string) =>
  (error: unknown): never => {
    console.error(`${callName} failed:`, error);
    throw error;
  };
