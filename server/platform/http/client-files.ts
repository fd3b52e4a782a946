import fastifyStatic from '@fastify/static';
import type { FastifyInstance } from 'fastify';

import { builtFile } from '../package-files';
import { refuseRequest } from '../refusal';

/** Serves the built client. Any other address gets its page, whose router knows the screens. */
export async function serveClient(app: FastifyInstance): Promise<void> {
  await app.register(fastifyStatic, { root: builtFile('web'), serve: false });
  await app.register(fastifyStatic, {
    root: builtFile('web', 'assets'),
    prefix: '/assets/',
    decorateReply: false,
    preCompressed: true,
    // Their names hold a hash of their content.
    immutable: true,
    maxAge: '1y',
  });

  app.setNotFoundHandler((request, reply) => {
    const isScreen =
      ['GET', 'HEAD'].includes(request.method) && !/^\/(api|assets)\//.test(request.url);
    if (!isScreen) throw refuseRequest('not_found');
    // The two pages differ only in the scripts that they fetch ahead.
    const page = request.cookies.token ? 'signed-in.html' : 'index.html';
    return reply.code(200).header('vary', 'cookie').sendFile(page);
  });
}
