import { ApiError, DAY_MS } from '@giveaway/core';
import { hidePost, unhidePost } from '../hiding/posts';
import { isRecent } from '../platform/clock';
import { found } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { selectPosts, visiblePost } from '../posts/queries';
import { requireAdmin } from './membership';

interface PostAction {
  groupId: string;
  postId: string;
  actorId: string;
}

/** Each hiding rings the owner and stays in the moderators' log. */
const HIDINGS_PER_POST_AND_DAY = 5;

async function assertMayHide(tx: Tx, postId: string): Promise<void> {
  const { hidings } = await tx.db
    .selectFrom('moderationActions')
    .select(action => action.fn.countAll<number>().as('hidings'))
    .where(action => action.and({ targetId: postId, kind: 'groupHide' }))
    .where(isRecent('createdAt', tx.now(), DAY_MS))
    .executeTakeFirstOrThrow();
  if (hidings >= HIDINGS_PER_POST_AND_DAY) throw new ApiError('hiding_limit');
}

export async function hideGroupPost(
  tx: Tx,
  { groupId, postId, actorId }: PostAction,
): Promise<void> {
  await requireAdmin(tx, groupId, actorId);
  const post = await visiblePost(tx, actorId, postId);
  if (post.groupId !== groupId) throw new ApiError('not_found');
  await assertMayHide(tx, postId);
  await hidePost(tx, post, { kind: 'groupHide', actorId });
}

export async function restoreGroupPost(
  tx: Tx,
  { groupId, postId, actorId }: PostAction,
): Promise<void> {
  await requireAdmin(tx, groupId, actorId);
  const post = found(
    await selectPosts(tx)
      .where('posts.id', '=', postId)
      .where('groupId', '=', groupId)
      .executeTakeFirst(),
  );
  if (!(await unhidePost(tx, post, { kind: 'groupHide', actorId })))
    throw new ApiError('not_found');
}
