import type { Access, Call, CallOutput, Calls, CheckedInput } from '@common/contract/call';
import type {} from '@fastify/cookie';
import type {} from '@fastify/multipart';
import type {} from '@fastify/static';
import type { FastifyReply, FastifyRequest } from 'fastify';

import type { Actor, Context, VisitorContext } from '../context';

export interface Exchange {
  request: FastifyRequest;
  reply: FastifyReply;
}

/** Finds who is calling, or refuses. */
export type Authenticate = (
  ctx: VisitorContext,
  access: Exclude<Access, 'public'>,
  exchange: Exchange,
) => Promise<Actor>;

type Handler<C> = (
  ctx: C extends { access: 'public' } ? VisitorContext : Context,
  input: CheckedInput<C> & Exchange,
) => C extends { response: unknown } ? PromiseLike<CallOutput<C>> | CallOutput<C> : unknown;

export interface Route {
  name: string;
  call: Call;
  handle(ctx: VisitorContext, input: Exchange): unknown;
}

/** Pairs each call of a contract with its handler; a missing or mistyped one does not compile. */
export function defineRoutes<Feature extends Calls>(
  calls: Feature,
  handlers: { [Name in keyof Feature]: Handler<Feature[Name]> },
): Route[] {
  return Object.entries(calls).map(([name, call]) => ({
    name,
    call,
    handle: handlers[name as keyof Feature] as Route['handle'],
  }));
}
