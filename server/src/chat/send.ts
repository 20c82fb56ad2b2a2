import { ApiError } from '@giveaway/core';
import type { Tx } from '../platform/transaction';
import { ownPost } from '../posts/queries';
import { publishNow } from '../posts/turns';
import { postListedFor } from '../visibility/posts';

/** Refuses unless the post is the sender's own, and the recipient can see it. One that waits goes out. */
export async function assertOfferable(
  tx: Tx,
  postId: string,
  senderId: string,
  recipientId: string,
): Promise<void> {
  await publishNow(tx, await ownPost(tx, senderId, postId));
  const listed = await tx.db
    .selectFrom('posts')
    .select('id')
    .where('id', '=', postId)
    .where(postListedFor(recipientId, tx.now()))
    .executeTakeFirst();
  if (!listed) throw new ApiError('offer_not_visible', 'offeredPostId');
}
