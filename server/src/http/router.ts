import { Refusal, type Route, type RouteReply, type RouteRequest } from '@beiratsakte/protocol';
import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import { finished } from 'node:stream';
import { z } from 'zod';
import type { ServerContext } from '../context';
import { requireRoomFor } from '../diskReserve';
import { BodyRoom, bodyBytes } from './bodyRoom';
import { admitCaller, type CallerFor } from './caller';
import { refuse } from './refusal';

export type Call<R extends Route> = RouteRequest<R> & {
  caller: CallerFor<R['access']>;
  request: FastifyRequest;
  reply: FastifyReply;
};

/** A handler of a route that answers with an empty object returns nothing. */
type Result<R extends Route> =
  Record<string, never> extends RouteReply<R> ? unknown : RouteReply<R>;

export interface Router {
  app: FastifyInstance;
  bodyRoom: BodyRoom;
  handle<R extends Route>(
    route: R,
    handler: (call: Call<R>) => Promise<Result<R>>,
    options?: { bodyLimit?: number },
  ): void;
}

/** What a route without a JSON body may be sent. Bytes are for its handler to judge. */
const NoJson = z.union([z.undefined(), z.instanceof(Buffer), z.strictObject({})]);

/** A pipelined request's reply never ends if the connection closes before its turn. */
function whenEnded(request: FastifyRequest, reply: FastifyReply, listener: () => void): void {
  const stops = [reply.raw, request.raw.socket].map((stream) =>
    finished(stream, () => {
      stops.forEach((stop) => stop());
      listener();
    }),
  );
}

export function createRouter(ctx: ServerContext, app: FastifyInstance): Router {
  const callers = new WeakMap<FastifyRequest, unknown>();
  const bodyRoom = new BodyRoom();
  return {
    app,
    bodyRoom,
    handle(route, handler, options) {
      const { method, path, access, summary, params, query, body, reply: replySchema } = route;
      app.route({
        method,
        url: path,
        ...options,
        schema: {
          summary,
          description: `Access: ${access}`,
          ...(access !== 'public' && { security: [{ session: [] }] }),
          ...(params && { params }),
          ...(query && { querystring: query }),
          ...(body && { body }),
          response: { ...(replySchema && { 200: replySchema }), default: Refusal },
        },
        // Before the body is read, so that strangers cannot make the server parse anything.
        onRequest: async (request, reply) => {
          const caller = await admitCaller(ctx, access, request.headers.authorization);
          callers.set(request, caller);
          requireRoomFor(route, ctx.settings);
          if (caller && options?.bodyLimit) {
            const sizeBytes = bodyBytes(request.raw, options.bodyLimit);
            whenEnded(request, reply, bodyRoom.reserve(caller.userId, sizeBytes));
          }
        },
        handler: async (request, reply) => {
          if (!body && !NoJson.safeParse(request.body).success) {
            refuse('invalid_input', 'this route takes no JSON body');
          }
          const call = { params: request.params, query: request.query, body: request.body };
          const caller = callers.get(request);
          return (await handler({ ...call, caller, request, reply } as Call<typeof route>)) ?? {};
        },
      });
    },
  };
}
