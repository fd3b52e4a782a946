import path from 'node:path';

import { type Phrase, say } from '@common/rules/language';
import compress from '@fastify/compress';
import fastifyStatic from '@fastify/static';
import type { Platform } from '@server/platform/context';
import { unpackedFolder } from '@server/platform/files/layout';
import { answerError } from '@server/platform/http/errors';
import { requestLanguage } from '@server/platform/http/language';
import { builtFile } from '@server/platform/package-files';
import { refuseRequest } from '@server/platform/refusal';
import type { Settings } from '@server/platform/settings';
import Fastify, { type FastifyInstance } from 'fastify';

import { findBookFile, readBookPage } from './book-files';
import { fileOfPass, PASS_PERIOD_SECONDS } from './passes';

const FRAME_PAGE = /* html */ `<!doctype html>
<meta charset="utf-8">
<style>html, body, iframe { display: block; width: 100%; height: 100%; margin: 0; border: 0 }</style>
<body><script src="/frame.js"></script>`;

const FILE_NOT_FOUND: Phrase = {
  ru: 'Файл не найден. Если книга открыта давно, обновите страницу.',
  kk: 'Файл табылмады. Кітап көптен бері ашық тұрса, бетті жаңартыңыз.',
  en: 'File not found. If the book has been open for a long time, reload the page.',
};

/** A book may run any script of its own, but reaches nothing beyond this origin. */
const contentPolicy = ({ publicUrl, port }: Settings) =>
  [
    "default-src 'self' 'unsafe-inline' 'unsafe-eval' data: blob:",
    "form-action 'self'",
    `frame-ancestors 'self' ${publicUrl} *:${port}`,
    'sandbox allow-scripts allow-same-origin allow-forms allow-modals allow-downloads',
  ].join('; ');

// Old books declare encodings such as windows-1251, which a charset in the header would overrule.
const TEXT_TYPES: Record<string, string> = {
  '.htm': 'text/html',
  '.html': 'text/html',
  '.js': 'text/javascript',
  '.css': 'text/css',
};

/** The second origin, where interactive books run out of reach of the app's storage. */
export async function createBooksOrigin(platform: Platform): Promise<FastifyInstance> {
  const { settings, log } = platform;
  const origin = Fastify({ loggerInstance: log, frameworkErrors: answerError });
  origin.setErrorHandler(answerError);
  // A reader sees this in the book's frame, so it is not JSON.
  origin.setNotFoundHandler((request, reply) =>
    reply.code(404).send(say(FILE_NOT_FOUND, requestLanguage(request))),
  );
  origin.addHook('onRequest', async (request, reply) => {
    reply.headers({
      'content-security-policy': contentPolicy(settings),
      'cross-origin-resource-policy': 'same-origin',
      'referrer-policy': 'same-origin',
    });
    // A service worker would outlive its reader and meet the next one.
    if (request.headers['service-worker']) throw refuseRequest('forbidden');
  });
  await origin.register(fastifyStatic, { root: builtFile('server'), serve: false });
  await origin.register(compress, { encodings: ['gzip'], globalDecompression: false });

  origin.get('/frame.html', (_, reply) => reply.type('text/html').send(FRAME_PAGE));
  origin.get('/frame.js', (_, reply) => reply.sendFile('book-frame.browser.js'));
  origin.get('/book-storage.js', (_, reply) =>
    reply.sendFile('book-storage.browser.js', { maxAge: '1h' }),
  );

  origin.get<{ Params: { pass: string; '*': string } }>(
    '/:pass/*',
    async ({ params, url }, reply) => {
      // The frame visits a start page's address in this way to clear the cookies left there.
      if (url.endsWith('?empty-page')) return reply.type('text/html').send('<!doctype html>');
      const fileId = await fileOfPass(platform, params.pass);
      const folder = fileId && unpackedFolder(settings, fileId);
      const file = folder && (await findBookFile(folder, params['*']));
      if (!folder || !file) return reply.callNotFound();

      const type = TEXT_TYPES[path.extname(file).toLowerCase()];
      reply.header('cache-control', `private, max-age=${PASS_PERIOD_SECONDS}, immutable`);
      if (type) reply.type(type);
      if (type === 'text/html') return reply.send(readBookPage(path.join(folder, file)));
      return reply.sendFile(file, folder, { cacheControl: false, contentType: !type });
    },
  );
  return origin;
}
