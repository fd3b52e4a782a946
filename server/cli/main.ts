#!/usr/bin/env node
import { parseArgs } from 'node:util';

import { explain, OperatorError } from '../platform/operator-error';
import { VERSION } from '../platform/package-files';
import { commands } from './commands';

const HELP = [
  'Usage: school-library <command>',
  '',
  ...[...commands].map(([name, { takes = '', does }]) => `  ${name} ${takes}`.padEnd(28) + does),
  '  --help, --version',
  '',
  'Settings come from the environment: HOST, PORT, DATA_DIR, DATABASE_URL, PUBLIC_URL, SMTP_URL',
  'and others, all described in docs/operations.md.',
].join('\n');

async function main(): Promise<void> {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: { help: { type: 'boolean', short: 'h' }, version: { type: 'boolean', short: 'v' } },
  });
  const [name, argument = '', ...extra] = positionals;
  if (values.version) return console.log(VERSION);
  if (values.help || !name) return console.log(HELP);

  const command = commands.get(name);
  if (!command) throw new OperatorError(`There is no command "${name}". See --help.`);
  const { takes = '' } = command;
  const fits = extra.length === 0 && (argument ? takes !== '' : !takes.startsWith('<'));
  if (!fits) throw new OperatorError(`Usage: school-library ${name} ${takes}`.trim());
  await command.run(argument);
}

// Output may go to a closed pipe or a full disk.
process.stdout.on('error', () => {});

main().catch((error: Error) => {
  console.error(explain(error));
  process.exit(1);
});
