import type { Platform } from '@server/platform/context';
import Fastify, { type FastifyInstance } from 'fastify';

/** The second origin, where interactive books run out of reach of the app's storage. */
export async function createBooksOrigin(platform: Platform): Promise<FastifyInstance> {
  return Fastify({ loggerInstance: platform.log });
}
