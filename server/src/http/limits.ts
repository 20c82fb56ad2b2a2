import { ApiError, routeUrl } from '@giveaway/core';
import type { FastifyReply } from 'fastify';
import type { Api } from './api';
import { clientOf, type Viewer } from './viewer';
import type { RateName } from '../platform/rates';

const EXPORT_PATH = routeUrl('exportMe');

export function registerLimits({ ctx, fastify }: Api): void {
  async function limit(name: RateName, who: string, reply: FastifyReply): Promise<void> {
    const waitSeconds = await ctx.rates.spend(name, who);
    if (waitSeconds === 0) return;
    reply.header('retry-after', waitSeconds);
    throw new ApiError(name === 'exports' ? 'export_limit' : 'too_fast');
  }

  fastify.addHook('onRequest', async (request, reply) =>
    limit('address', clientOf(request), reply),
  );
  // After the session was checked, and before the body is read.
  fastify.addHook('preParsing', async (request, reply) => {
    const viewer = request.getDecorator<Viewer | null>('viewer');
    if (!viewer) return;
    if (request.routeOptions.url === EXPORT_PATH) return limit('exports', viewer.id, reply);
    return limit(['GET', 'HEAD'].includes(request.method) ? 'reads' : 'changes', viewer.id, reply);
  });
}
