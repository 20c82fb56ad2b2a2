import { randomBytes } from 'node:crypto';
import { ApiError, LIMITS } from '@giveaway/core';
import type { PostRow } from '../db/tables/posts';
import type { Several } from '../handover/several';
import type { Scope, Tx } from '../platform/transaction';
import type { PostChange } from '../posts/lifecycle';
import { hasEnded, idsOf } from '../posts/queries';

const TOKEN_BYTES = 16;

export async function linksOf(
  { db }: Scope,
  ownerId: string,
): Promise<{ token: string; postId: string }[]> {
  return db
    .selectFrom('postLinks')
    .select(['token', 'postId'])
    .where('ownerId', '=', ownerId)
    .execute();
}

/** Returns the token of the link that shows just these posts, which is made if there is none. */
export async function share(tx: Tx, things: Several): Promise<string> {
  things.check(post => !post.groupId, 'group_post_private');
  things.check(post => !hasEnded(post) && post.status !== 'hidden', 'wrong_state');
  const { ownerId } = things.first;
  const postIds = idsOf(things.posts);
  const links = await linksOf(tx, ownerId);
  const tokensOf = (postId?: string): string[] =>
    links.filter(link => link.postId === postId).map(link => link.token);
  const earlier = tokensOf(postIds[0]).find(token => {
    const shown = links.filter(link => link.token === token);
    return shown.length === postIds.length && shown.every(link => postIds.includes(link.postId));
  });
  if (earlier) return earlier;
  if (postIds.some(postId => tokensOf(postId).length >= LIMITS.linksPerPost))
    throw new ApiError('link_limit');

  const token = randomBytes(TOKEN_BYTES).toString('hex');
  await tx.db
    .insertInto('postLinks')
    .values(postIds.map(postId => ({ token, postId, ownerId, createdAt: tx.now() })))
    .execute();
  return token;
}

export async function unshare(tx: Tx, posts: PostRow[]): Promise<void> {
  if (posts.length === 0) return;
  await tx.db
    .deleteFrom('postLinks')
    .where('ownerId', 'in', [...new Set(posts.map(post => post.ownerId))])
    .where('postId', 'in', idsOf(posts))
    .execute();
}

export function endWithPosts(changes: PostChange[], tx: Tx): Promise<void> {
  return unshare(tx, changes.map(({ after }) => after).filter(hasEnded));
}
