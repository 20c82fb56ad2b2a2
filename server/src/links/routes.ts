import { appPath } from '@giveaway/core';
import { Several } from '../handover/several';
import type { Api } from '../http/api';
import { askedLocale, sendPage } from '../http/html-page';
import { approxPointOf } from '../location/post-place';
import { photoKeysOf } from '../photos/keys';
import { found, isoTime } from '../platform/records';
import { postsChanged } from '../posts/lifecycle';
import { idsOf, ownPost } from '../posts/queries';
import { nearestTown } from '../location/nearest-town';
import { gonePage, sharedPage } from './page';
import { endWithPosts, linksOf, share, switchOff, unshare } from './sharing';
import { photoPathOf, shownPost, shownPosts } from './shown-posts';

/** Nothing may keep a page or photo after its link is switched off. */
const UNKEPT = { 'cache-control': 'private, no-store', 'x-robots-tag': 'noindex, nofollow' };

/** A link at the end of a sentence often takes the punctuation with it. */
const tokenIn = (path: string): string => path.replace(/[.,;:!?)/]+$/, '');

export function registerLinks({ ctx, fastify, route }: Api): void {
  const urlOf = (token: string): string => ctx.publicUrl + appPath('shared', token);

  route('sharePost', ({ viewer, params, body }) =>
    ctx.transact(async tx => {
      const { id, token } = await share(tx, await Several.own(tx, viewer.id, params.id, body.also));
      return { id, url: urlOf(token) };
    }),
  );
  route('unsharePost', async ({ viewer, params }) => {
    await ctx.transact(async tx => unshare(tx, [await ownPost(tx, viewer.id, params.id)]));
    return { url: null };
  });
  route('mySharedPosts', async ({ viewer }) => ({
    postIds: [...new Set((await linksOf(ctx, viewer.id)).flatMap(link => idsOf(link.posts)))],
  }));
  route('myLinks', async ({ viewer }) => ({
    items: (await linksOf(ctx, viewer.id)).map(link => ({
      ...link,
      url: urlOf(link.token),
      createdAt: isoTime(link.createdAt),
    })),
    nextCursor: null,
  }));
  route('deleteLink', ({ viewer, params }) =>
    ctx.transact(tx => switchOff(tx, viewer.id, params.id)),
  );
  route('sharedPosts', async ({ params }) => {
    const posts = await shownPosts(ctx, tokenIn(params.token));
    found(posts[0]);
    return { items: posts.map(({ id, type, title }) => ({ id, type, title })), nextCursor: null };
  });
  route('sharedPost', async ({ params: { token, id } }) => {
    const post = await shownPost(ctx, token, id);
    return { ...post, photoPath: photoPathOf(token, post) };
  });
  ctx.events.on(postsChanged, endWithPosts);

  const hidden = { schema: { hide: true } };
  fastify.get<{ Params: { '*': string } }>('/s/*', hidden, async (request, reply) => {
    const token = tokenIn(request.params['*']);
    const [first, ...others] = await shownPosts(ctx, token);
    reply.headers(UNKEPT);
    if (!first) return sendPage(reply.status(404), gonePage(askedLocale(request) ?? 'en'));
    const town = nearestTown(approxPointOf(first));
    // The programs that draw previews name no language.
    const locale = askedLocale(request) ?? first.ownerLocale;
    return sendPage(
      reply,
      sharedPage({ token, url: urlOf(token), posts: [first, ...others], town }, locale),
    );
  });

  fastify.get<{ Params: { token: string; postId: string } }>(
    '/s/:token/:postId(^[\\da-f-]{36}$)',
    hidden,
    async ({ params }, reply) => {
      const post = await shownPost(ctx, params.token, params.postId);
      const jpeg = found(await ctx.photos.get(found(photoKeysOf(post)[0]), 'thumb'));
      // Messengers on the web show the preview's photo in a page of their own.
      return reply
        .type('image/jpeg')
        .headers({ ...UNKEPT, 'cross-origin-resource-policy': 'cross-origin' })
        .send(jpeg);
    },
  );
}
