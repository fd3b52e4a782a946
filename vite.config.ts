import optimizeLocales from '@react-aria/optimize-locales-plugin';
import tailwind from '@tailwindcss/vite';
import react from '@vitejs/plugin-react';
import { defineConfig } from 'vite';
import { compression } from 'vite-plugin-compression2';

import { aliases } from './scripts/aliases.ts';
import { chunkGroups } from './scripts/web-chunks.ts';
import { compileWhileLoading, preloadCore } from './scripts/web-loading.ts';

export default defineConfig({
  root: 'web',
  cacheDir: '../.cache/vite',
  publicDir: false,
  resolve: {
    // HeroUI's class names never clash, so it needs no merger of Tailwind classes.
    alias: { ...aliases, 'tailwind-variants': 'tailwind-variants/lite' },
  },
  plugins: [
    react(),
    tailwind(),
    preloadCore(),
    compileWhileLoading(),
    optimizeLocales.vite({ locales: ['en', 'ru'] }),
    // Browsers ask for brotli only over HTTPS, so a school's own network needs gzip too.
    !process.env.QUICK_BUILD &&
      compression({
        algorithms: ['brotliCompress', 'gzip'],
        include: /\.(m?js|css|svg|json|wasm|ttf|otf|txt)$/,
      }),
  ],
  build: {
    outDir: '../dist/web',
    emptyOutDir: true,
    // The content security policy allows no font from a data: address.
    assetsInlineLimit: 0,
    license: { fileName: 'assets/licences.txt' },
    modulePreload: { polyfill: false },
    rolldownOptions: { output: { codeSplitting: { groups: chunkGroups } } },
    reportCompressedSize: false,
    chunkSizeWarningLimit: 2000,
  },
  server: { proxy: { '/api/': `http://127.0.0.1:${process.env.PORT ?? 3000}` } },
});
