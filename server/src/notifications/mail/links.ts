import { timingSafeEqual } from 'node:crypto';
import type { FastifyInstance, FastifyReply } from 'fastify';

const FORM_BYTES = 4096;

export interface OpenedLink {
  id: string;
  isSigned(expected: string): boolean;
  /** Only a POST has one. Mail scanners follow links, so nothing else may change anything. */
  form?: URLSearchParams;
}

/** Serves the pages at `path/ID/SIGNATURE`, and whatever is left of such a link that was cut off. */
export async function serveMailLinks(
  fastify: FastifyInstance,
  path: string,
  open: (link: OpenedLink, reply: FastifyReply) => Promise<FastifyReply>,
): Promise<void> {
  await fastify.register(async scope => {
    // Mail programs post either kind of form to unsubscribe, where the address says all that is needed.
    scope.removeAllContentTypeParsers();
    scope.addContentTypeParser('*', { parseAs: 'string' }, (_request, text, done) =>
      done(null, text),
    );
    for (const url of [path, `${path}/*`]) {
      scope.route<{ Params: { '*'?: string }; Body?: string }>({
        method: ['GET', 'POST'],
        url,
        bodyLimit: FORM_BYTES,
        schema: { hide: true },
        handler({ method, params, body }, reply) {
          const [, id = '', signature = ''] =
            /^([\da-f-]{36})\/([\w-]+)$/.exec(params['*'] ?? '') ?? [];
          const isSigned = (expected: string): boolean =>
            signature.length === expected.length &&
            timingSafeEqual(Buffer.from(signature), Buffer.from(expected));
          const form = method === 'POST' ? new URLSearchParams(body) : undefined;
          reply.headers({ 'cache-control': 'no-store', 'x-robots-tag': 'noindex' });
          return open({ id, isSigned, form }, reply);
        },
      });
    }
  });
}
