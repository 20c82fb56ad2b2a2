import { endAddresses } from '../chat/addresses';
import { chatWithChosen } from '../handover/line';
import { release } from '../handover/reservations';
import { restoreUnlessHidden } from '../hiding/posts';
import { notify } from '../notifications/notify';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { changePost } from '../posts/lifecycle';
import { postById, selectPosts } from '../posts/queries';
import { takesMessages } from '../visibility/chats';
import { accessLost } from '../safety/events';

/** Neither side can reach the other about a group's post once one of them is out. */
export async function releaseInGroup(tx: Tx, groupId: string, userId: string): Promise<void> {
  const reserved = selectPosts(tx)
    .select(chatWithChosen.as('chatId'))
    .where('groupId', '=', groupId)
    .where('posts.status', '=', 'reserved')
    .where(post => post.or({ ownerId: userId, reservedForId: userId }));
  // One at a time, since releasing one side of a swap releases the other.
  for (let post; (post = await reserved.limit(1).executeTakeFirst());) {
    const { id: postId, ownerId, chatId } = post;
    await release(tx, [post]);
    // The chat tells the collector, but here it is the giver who would wait in vain.
    const about = { postId, actorId: userId, conversationId: chatId ?? undefined };
    if (ownerId !== userId)
      await notify(tx, { ...about, userId: ownerId, kind: 'reservationEnded' });
  }
  const addresses = await tx.db
    .selectFrom('addresses')
    .innerJoin('conversations', 'conversations.id', 'addresses.conversationId')
    .innerJoin('posts', 'posts.id', 'conversations.postId')
    .select('addresses.id')
    .where(row => row.or({ senderId: userId, recipientId: userId }).and('groupId', '=', groupId))
    .where(row => row.not(takesMessages))
    .where(row => row('pickupId', 'is', null).or('endsAt', '>', tx.now()))
    .execute();
  for (const address of addresses) await endAddresses(tx, [address]);
}

/** The posts of a hidden group are hidden too, so that they neither look live nor take a slot. */
async function matchGroup(tx: Tx, postId: string, hidden: boolean): Promise<void> {
  const post = await postById(tx, postId);
  if (!hidden) return restoreUnlessHidden(tx, post, 'active');
  if (post.status === 'reserved') await release(tx, [post]);
  else if (!post.listed) return;
  await changePost(tx, await postById(tx, postId), { status: 'hidden' });
  await notify(tx, { userId: post.ownerId, kind: 'postHidden', postId });
}

export const followGroupHiding = defineJob({
  name: 'groups.followHiding',
  step: inTransaction(
    async (tx, { groupId, afterSeq = 0 }: { groupId: string; afterSeq?: number }) => {
      const posts = await tx.db
        .selectFrom('posts')
        .innerJoin('groups', 'groups.id', 'posts.groupId')
        .select(['posts.seq', 'posts.id', 'groups.hidden'])
        .where('groupId', '=', groupId)
        .where('posts.status', 'in', ['active', 'reserved', 'hidden'])
        .where('posts.seq', '>', afterSeq)
        .orderBy('posts.seq')
        .limit(BATCH_SIZE)
        .execute();
      for (const { id, hidden } of posts) await matchGroup(tx, id, hidden === 1);
      const last = posts[BATCH_SIZE - 1];
      return last && { groupId, afterSeq: last.seq };
    },
  ),
});

export const clearMembersDevices = defineJob({
  name: 'groups.clearDevices',
  step: inTransaction(
    async (tx, { groupId, afterSeq = 0 }: { groupId: string; afterSeq?: number }) => {
      const seats = await tx.db
        .selectFrom('memberships')
        .select(['seq', 'userId'])
        .where(seat => seat.and({ groupId, status: 'member' }))
        .where('seq', '>', afterSeq)
        .orderBy('seq')
        .limit(BATCH_SIZE)
        .execute();
      for (const { userId } of seats) await tx.broadcast(accessLost, { userId });
      const last = seats[BATCH_SIZE - 1];
      return last && { groupId, afterSeq: last.seq };
    },
  ),
});
