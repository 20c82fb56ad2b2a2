import { randomBytes, randomUUID } from 'node:crypto';
import { ApiError, LIMITS } from '@giveaway/core';
import type { PostRow } from '../db/tables/posts';
import type { Several } from '../handover/several';
import { groupBy } from '../platform/group-by';
import { found } from '../platform/records';
import type { Scope, Tx } from '../platform/transaction';
import type { PostChange } from '../posts/lifecycle';
import { hasEnded, idsOf } from '../posts/queries';

const TOKEN_BYTES = 16;

interface Link {
  id: string;
  token: string;
  createdAt: number;
  posts: Pick<PostRow, 'id' | 'title'>[];
}

export async function linksOf({ db }: Scope, ownerId: string): Promise<Link[]> {
  const rows = await db
    .selectFrom('links')
    .innerJoin('linkPosts', 'linkPosts.linkId', 'links.id')
    .innerJoin('posts', 'posts.id', 'linkPosts.postId')
    .select(['linkId', 'token', 'links.createdAt', 'posts.id', 'title'])
    .where('links.ownerId', '=', ownerId)
    .orderBy('links.createdAt', 'desc')
    .orderBy('posts.seq')
    .execute();
  return groupBy(rows, row => row.linkId).map(posts => ({
    ...posts[0],
    id: posts[0].linkId,
    posts,
  }));
}

/** Returns the link that shows just these posts, which is made if there is none. */
export async function share(tx: Tx, things: Several): Promise<Omit<Link, 'posts'>> {
  things.check(post => !post.groupId, 'group_post_private');
  things.check(post => !hasEnded(post) && post.status !== 'hidden', 'wrong_state');
  const { ownerId } = things.first;
  const postIds = idsOf(things.posts);
  const links = await linksOf(tx, ownerId);
  const earlier = links.find(
    ({ posts }) => posts.length === postIds.length && posts.every(({ id }) => postIds.includes(id)),
  );
  if (earlier) return earlier;
  const linked = links.flatMap(link => idsOf(link.posts));
  if (postIds.some(postId => linked.filter(id => id === postId).length >= LIMITS.linksPerPost))
    throw new ApiError('link_limit');

  const token = randomBytes(TOKEN_BYTES).toString('hex');
  const link = { id: randomUUID(), token, ownerId, createdAt: tx.now() };
  await tx.db.insertInto('links').values(link).execute();
  await tx.db
    .insertInto('linkPosts')
    .values(postIds.map(postId => ({ linkId: link.id, postId, ownerId })))
    .execute();
  return link;
}

export async function switchOff(tx: Tx, ownerId: string, id: string): Promise<void> {
  const removal = tx.db.deleteFrom('links').where(link => link.and({ id, ownerId }));
  found(await removal.returning('id').executeTakeFirst());
}

/** Takes posts out of all their links. A link ends with its last post. */
export async function unshare(tx: Tx, posts: PostRow[]): Promise<void> {
  if (posts.length === 0) return;
  const left = await tx.db
    .deleteFrom('linkPosts')
    .where('ownerId', 'in', [...new Set(posts.map(post => post.ownerId))])
    .where('postId', 'in', idsOf(posts))
    .returning('linkId as id')
    .execute();
  if (left.length === 0) return;
  await tx.db
    .deleteFrom('links')
    .where('id', 'in', idsOf(left))
    .where(({ not, exists, selectFrom }) =>
      not(exists(selectFrom('linkPosts').select('postId').whereRef('linkId', '=', 'links.id'))),
    )
    .execute();
}

export function endWithPosts(changes: PostChange[], tx: Tx): Promise<void> {
  return unshare(tx, changes.map(({ after }) => after).filter(hasEnded));
}
