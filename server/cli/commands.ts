interface Command {
  /** Its one argument: `<required>` or `[optional]`. */
  takes?: string;
  does: string;
  /** Each loads its own code, so that none waits for all of the server's. */
  run(argument: string): Promise<void>;
}

export const commands = new Map<string, Command>(
  Object.entries({
    serve: {
      does: 'Serve the school',
      run: async () => (await import('./serve')).serve(),
    },
    demo: {
      does: 'Serve a sample school from a data folder of its own',
      run: async () => (await import('./demo')).demo(),
    },
  } satisfies Record<string, Command>),
);
