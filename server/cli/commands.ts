import path from 'node:path';

import type { UpkeepRequest } from './upkeep-actions';

interface Command {
  /** Its one argument: `<required>` or `[optional]`. */
  takes?: string;
  does: string;
  /** Each loads its own code, so that none waits for all of the server's. */
  run(argument: string): Promise<void>;
}

const upkeep = async (request: UpkeepRequest) => (await import('./upkeep')).upkeep(request);

export const commands = new Map<string, Command>(
  Object.entries({
    serve: {
      does: 'Serve the school',
      run: async () => (await import('./serve')).serve(),
    },
    demo: {
      does: 'Serve a sample school, kept apart from real data',
      run: async () => (await import('../demo/command')).demo(),
    },
    backup: {
      takes: '[folder]',
      does: 'Save the database and the files into a new folder, also while serving',
      async run(folder) {
        const { datedName } = await import('../platform/backup/backup');
        await upkeep({ action: 'backup', argument: path.resolve(folder || datedName('backup')) });
      },
    },
    restore: {
      takes: '<folder>',
      does: 'Fill an empty installation from a backup',
      run: async (folder) => (await import('./restore')).restore(folder),
    },
    outbox: {
      does: 'Print the latest mail, such as recovery links',
      run: (argument) => upkeep({ action: 'outbox', argument }),
    },
    'reset-password': {
      takes: '<login>',
      does: 'Give an account a one-time password',
      run: (argument) => upkeep({ action: 'resetPassword', argument }),
    },
  } satisfies Record<string, Command>),
);
