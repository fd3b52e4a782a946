import { isIPv6 } from 'node:net';
import { networkInterfaces } from 'node:os';

function networkAddresses(): string[] {
  return Object.values(networkInterfaces())
    .flatMap((addresses) => addresses ?? [])
    .filter(({ family, internal }) => family === 'IPv4' && !internal)
    .map(({ address }) => address);
}

/** Where a browser finds a server that listens there; first those that work from other devices. */
export function originsOf(host: string, port: number) {
  const everywhere = host === '0.0.0.0' || host === '::';
  const names = everywhere ? [...networkAddresses(), '127.0.0.1'] : [host];
  const origins = names.map((name) => `http://${isIPv6(name) ? `[${name}]` : name}:${port}`);
  return origins as [string, ...string[]];
}
