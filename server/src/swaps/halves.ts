import { flag } from '../db/columns';
import type { SwapRow } from '../db/tables/sharing';
import type { Tx } from '../platform/transaction';
import { updatesAmong, type PostChange, type PostUpdate } from '../posts/lifecycle';
import { hasEnded } from '../posts/queries';
import { changeSwap, endPending, tell } from './outcomes';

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
  if (done && swap.offeredPostId) await tell(tx, swap, { code, recipientId: receiverId });
}

/** Keeps swaps in step with their posts. The pickup that holds both halves does the rest. */
export async function followPosts(changes: PostChange[], tx: Tx): Promise<void> {
  const moved = updatesAmong(changes).filter(
    ({ before, after }) => before.reservedForId || hasEnded(after),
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
    const { after } = update;
    const own = swaps.filter(swap => [swap.postId, swap.offeredPostId].includes(after.id));
    if (hasEnded(after) && own.some(swap => swap.status === 'pending'))
      await tx.start(endPending, { postId: after.id });
    const accepted = own.find(swap => swap.status === 'accepted');
    if (accepted) await followHalf(tx, accepted, update);
  }
}
