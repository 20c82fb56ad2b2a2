import { conversationChanged } from '../chat/conversations';
import { tellOfDeal } from '../chat/notices';
import { flag } from '../db/columns';
import type { SwapRow } from '../db/tables/sharing';
import { photoKeysOf } from '../photos/keys';
import type { Tx } from '../platform/transaction';
import { alters, updatesAmong, type PostChange, type PostUpdate } from '../posts/lifecycle';
import { hasEnded } from '../posts/queries';
import { changeSwap, endPending } from './outcomes';

async function followHalf(tx: Tx, swap: SwapRow, { before, after }: PostUpdate): Promise<void> {
  const { status, reservedForId } = after;
  const [half, otherHalf, receiverId] =
    swap.postId === after.id
      ? (['wantedDone', 'offeredDone', swap.proposerId] as const)
      : (['offeredDone', 'wantedDone', swap.ownerId] as const);
  if (before.reservedForId !== receiverId || (status === 'deleted' && swap[half])) return;
  if (status === 'deleted' || reservedForId !== receiverId)
    return changeSwap(tx, swap, { status: 'withdrawn' });

  const done = flag(status === 'done');
  if (status === 'hidden' || swap[half] === done) return;
  await changeSwap(tx, swap, { [half]: done });
  const code = swap[otherHalf] ? 'swapCompleted' : 'swapHalfDone';
  if (done && swap.offeredPostId) await tellOfDeal(tx, swap, { code, recipientId: receiverId });
}

function looksDifferent({ before, after }: PostUpdate): boolean {
  const known = photoKeysOf(before);
  return before.title !== after.title || photoKeysOf(after).some(key => !known.includes(key));
}

/** Keeps swaps in step with their posts. The pickup that holds both halves does the rest. */
export async function followPosts(changes: PostChange[], tx: Tx): Promise<void> {
  const moved = updatesAmong(changes).filter(
    alters(['status', 'reservedForId', 'listed', 'title', 'photoKeys']),
  );
  if (moved.length === 0) return;
  const postIds = moved.map(({ after }) => after.id);
  const swaps = await tx.db
    .selectFrom('swapProposals')
    .selectAll()
    .where(row => row('postId', 'in', postIds).or('offeredPostId', 'in', postIds))
    .where('status', 'in', ['pending', 'accepted'])
    .orderBy('seq', 'desc')
    .execute();
  for (const update of moved) {
    const postId = update.after.id;
    const own = swaps.filter(swap => [swap.postId, swap.offeredPostId].includes(postId));
    const pending = own.filter(swap => swap.status === 'pending');
    const changed = looksDifferent(update);
    if (changed) {
      await tx.db
        .updateTable('swapProposals')
        .set({ changed: 1 })
        .where(row => row.or({ postId, offeredPostId: postId }))
        .execute();
    }
    if (pending.length > 0 && (changed || hasEnded(update.after)))
      await tx.start(endPending, { postId });
    // No line in these chats says what becomes of an offered post, but their cards do.
    for (const { conversationId: id, offeredPostId, ownerId, proposerId } of pending)
      if (offeredPostId === postId)
        await tx.broadcast(conversationChanged, { id, userIds: [ownerId, proposerId] });
    const accepted = own.find(swap => swap.status === 'accepted');
    if (accepted) await followHalf(tx, accepted, update);
  }
}
