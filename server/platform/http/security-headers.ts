import type { FastifyInstance } from 'fastify';
import helmet from 'helmet';

import { type Settings, usesHttps } from '../settings';

export function addSecurityHeaders(app: FastifyInstance, settings: Settings): void {
  const secure = usesHttps(settings);
  const setHeaders = helmet({
    contentSecurityPolicy: {
      useDefaults: false,
      directives: {
        defaultSrc: ["'self'"],
        // The PDF viewer needs WebAssembly, blob workers and inline styles.
        scriptSrc: ["'self'", "'wasm-unsafe-eval'"],
        workerSrc: ["'self'", 'blob:'],
        styleSrc: ["'self'", "'unsafe-inline'"],
        imgSrc: ["'self'", 'blob:', 'data:'],
        mediaSrc: ["'self'", 'blob:'],
        connectSrc: ["'self'", 'blob:'],
        // A school reaches its server by any name or address, so only the port is known.
        frameSrc: [settings.booksUrl ?? `*:${settings.booksPort}`],
        frameAncestors: ["'none'"],
        objectSrc: ["'none'"],
        baseUri: ["'none'"],
        formAction: ["'self'"],
      },
    },
    // Browsers report these three as errors over plain HTTP.
    strictTransportSecurity: secure,
    crossOriginOpenerPolicy: secure,
    originAgentCluster: secure,
  });
  app.addHook('onRequest', (request, reply, done) =>
    setHeaders(request.raw, reply.raw, () => done()),
  );
}
