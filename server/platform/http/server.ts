import { MEGABYTE } from '@common/rules/limits';
import compress from '@fastify/compress';
import cookie from '@fastify/cookie';
import multipart from '@fastify/multipart';
import swagger from '@fastify/swagger';
import Fastify, { type FastifyInstance } from 'fastify';
import { jsonSchemaTransform } from 'fastify-type-provider-zod';
import * as z from 'zod';

import type { Platform } from '../context';
import { VERSION } from '../package-files';
import { serveApi } from './api';
import { serveClient } from './client-files';
import { answerError } from './errors';
import type { Authenticate, Route } from './route';
import { addSecurityHeaders } from './security-headers';

const LARGEST_JSON_BODY = 4 * MEGABYTE;

/** Parsing drops what the contract does not name, so a spare column can never leak. */
function serializerFor(schema: z.ZodType) {
  let compiled: z.ZodType | undefined;
  return (answer: unknown) => JSON.stringify((compiled ??= z.compile(schema)).parse(answer));
}

async function describeApi(app: FastifyInstance): Promise<void> {
  await app.register(swagger, {
    transform: jsonSchemaTransform,
    openapi: {
      openapi: '3.1.0',
      info: { title: 'School Library API', version: VERSION },
      components: {
        securitySchemes: {
          token: { type: 'http', scheme: 'bearer' },
          cookie: { type: 'apiKey', in: 'cookie', name: 'token' },
        },
      },
    },
  });
  app.get('/api/openapi.json', { schema: { hide: true } }, () => app.swagger());
}

export async function createHttpServer(
  platform: Platform,
  routes: Route[],
  authenticate: Authenticate,
): Promise<FastifyInstance> {
  const app = Fastify({
    loggerInstance: platform.log,
    trustProxy: platform.settings.trustProxy,
    bodyLimit: LARGEST_JSON_BODY,
    frameworkErrors: answerError,
  });
  app.setErrorHandler(answerError);
  app.setSerializerCompiler<z.ZodType>(({ schema }) => serializerFor(schema));

  addSecurityHeaders(app, platform.settings);
  await app.register(cookie);
  await app.register(multipart, { limits: { files: 1, fields: 10 } });
  await serveClient(app);
  await app.register(compress, {
    encodings: ['gzip'],
    threshold: 2048,
    // Up to this size, setting up a stream costs more than the compression itself.
    syncThreshold: 64 * 1024,
    zlibOptions: { level: 3 },
    globalDecompression: false,
  });
  await describeApi(app);
  serveApi(app, platform, routes, authenticate);
  return app;
}
