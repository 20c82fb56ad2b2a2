import {
  acknowledged,
  routes,
  type Received,
  type Route,
  type RouteName,
  type Routes,
  type Sent,
} from '@giveaway/core';
import type { FastifyInstance, FastifyReply, FastifyRequest, RouteShorthandOptions } from 'fastify';
import type { Context } from '../platform/context';
import { authenticate, type Neighbour, type Viewer } from './viewer';

interface ViewerByAccess {
  public: null;
  session: Viewer;
  neighbour: Neighbour;
  moderator: Neighbour;
}

export interface Call<Name extends RouteName> {
  viewer: ViewerByAccess[Routes[Name]['access']];
  params: Received<Name, 'params'>;
  query: Received<Name, 'query'>;
  body: Received<Name, 'body'>;
  request: FastifyRequest;
  reply: FastifyReply;
}

/** A route that is only `acknowledged` answers by itself once its handler has ended. */
type Answer<Name extends RouteName> = Routes[Name] extends { response: infer Response }
  ? typeof acknowledged extends Response
    ? unknown
    : Sent<Name, 'response'>
  : unknown;

/** What a feature gets to plug itself in. */
export interface Api {
  ctx: Context;
  fastify: FastifyInstance;
  /** Serves an entry of the route table: access, input and output are checked as it declares. */
  route<Name extends RouteName>(
    name: Name,
    handler: (call: Call<Name>) => Promise<Answer<Name>>,
    options?: RouteShorthandOptions,
  ): void;
}

export type Feature = (api: Api) => Promise<void> | void;

function schemaOf(
  name: RouteName,
  { summary, access, params, query, body, response }: Route,
): object {
  return {
    operationId: name,
    summary,
    description: `Access: ${access}`,
    security: access === 'public' ? [] : [{ bearer: [] }],
    ...(params && { params }),
    ...(query && { querystring: query }),
    ...(body && { body }),
    ...(response && { response: { 200: response } }),
  };
}

export function createApi(ctx: Context, fastify: FastifyInstance): Api {
  fastify.decorateRequest('viewer', null);
  return {
    ctx,
    fastify,
    route(name, handler, options) {
      const declared: Route = routes[name];
      const { access } = declared;
      fastify.route({
        ...options,
        method: declared.method,
        url: `/api${declared.path}`,
        schema: schemaOf(name, declared),
        // Before the body is read, so that a stranger cannot make the server parse anything.
        onRequest: async (request, reply) => {
          reply.header('cache-control', 'no-store');
          if (access !== 'public')
            request.setDecorator('viewer', await authenticate(ctx, request, access));
        },
        preValidation: async request => {
          request.body ??= {};
        },
        handler: async (request, reply) => {
          const { params, query, body } = request;
          const viewer = request.getDecorator('viewer');
          const call = { viewer, params, query, body, request, reply } as Call<typeof name>;
          const answer = await handler(call);
          return declared.response === acknowledged ? { ok: true } : answer;
        },
      });
    },
  };
}
