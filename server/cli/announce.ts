import { originsOf } from '../platform/addresses';
import { VERSION } from '../platform/package-files';
import type { Settings } from '../platform/settings';

export function announce({ host, port, publicUrl, dataDir }: Settings, notes: string[]): void {
  const origins = new Set([publicUrl, ...originsOf(host, port)]);
  const lines = [
    `School Library ${VERSION} is ready. Its data is in ${dataDir}`,
    ...[...origins].map((origin) => `  Open ${origin}`),
    ...notes,
  ];
  console.log(lines.join('\n'));
}
