import type { Plugin, Rolldown } from 'vite';

const RENDER_SCRIPT = 'web/main/render.tsx';

/**
 * Left alone, the bundler makes a file for every set of screens that share a module: dozens for
 * one screen, fetched six at a time over plain HTTP. So what most screens need goes into a few
 * tiers instead. Each holds its roots and all that they import, less what an earlier one took.
 */
const TIERS: Record<string, string[]> = {
  core: [RENDER_SCRIPT],
  fields: ['web/hooks/useFetch.ts', 'base/TextField/index.tsx', 'base/Notice/index.tsx'],
  shell: ['web/layouts/UserLayout/index.tsx'],
};

export const chunkGroups: Rolldown.CodeSplittingGroup[] = [
  { name: 'first', tags: ['$initial'] },
  ...Object.entries(TIERS).map(([name, roots]) => ({
    name,
    test: (id: string) => roots.some((root) => id.replaceAll('\\', '/').endsWith(root)),
  })),
];

/** Lets React download beside the first script, without that script having to wait for it. */
export const preloadCore = (): Plugin => ({
  name: 'preload-core',
  transformIndexHtml: (_, { bundle = {} }) =>
    Object.values(bundle)
      .filter((file) => file.type === 'chunk' && file.name === 'core')
      .map(({ fileName }) => ({
        tag: 'link',
        attrs: { rel: 'modulepreload', crossorigin: true, href: `/${fileName}` },
        injectTo: 'head',
      })),
});
