import { spawn } from 'node:child_process';
import { fileURLToPath } from 'node:url';

import { createServer } from 'vite';

const client = await (await createServer({ clearScreen: false })).listen();

// The server prints PUBLIC_URL as the address to open, and lets it frame interactive books.
const env = { ...process.env, PUBLIC_URL: client.resolvedUrls?.local[0] };
const tsx = fileURLToPath(import.meta.resolve('tsx/cli'));
const watch = [tsx, 'watch', '--clear-screen=false', 'server/cli/main.ts', 'demo'];
const server = spawn(process.execPath, watch, { env, stdio: 'inherit' });

server.on('exit', () => client.close());
process.on('exit', () => server.kill());
