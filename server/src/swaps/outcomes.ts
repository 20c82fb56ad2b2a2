import type { SwapStatus } from '@giveaway/core';
import { ownConversation } from '../chat/conversations';
import { addNotice, type Notice } from '../chat/notices';
import type { SwapRow } from '../db/tables/sharing';
import type { Parting } from '../groups/parting';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';

const OUTCOMES = {
  accepted: { code: 'swapAccepted', tell: 'proposerId' },
  declined: { code: 'swapDeclined', tell: 'proposerId' },
  withdrawn: { code: 'swapWithdrawn', tell: 'ownerId' },
} as const;

/** All that happens to a swap, to either half, is said in the one chat where it was proposed. */
export async function tell(tx: Tx, swap: SwapRow, notice: Notice): Promise<void> {
  await addNotice(tx, await ownConversation(tx, swap.ownerId, swap.conversationId), notice);
}

export async function changeSwap(tx: Tx, swap: SwapRow, changes: Partial<SwapRow>): Promise<void> {
  await tx.db.updateTable('swapProposals').set(changes).where('seq', '=', swap.seq).execute();
}

/** Answers a pending proposal. */
export async function settle(
  tx: Tx,
  swap: SwapRow,
  status: Exclude<SwapStatus, 'pending'>,
): Promise<void> {
  await changeSwap(tx, swap, { status });
  const { code, tell: side } = OUTCOMES[status];
  await tell(tx, swap, { code, recipientId: swap[side] });
}

interface Which extends Parting {
  /** Asked for or offered. */
  postId?: string;
  /** Proposals made after the cause, as when a block is lifted at once, are not meant. */
  until?: number;
}

export const endPending = defineJob({
  name: 'swaps.endPending',
  step: inTransaction(async (tx, which: Which) => {
    const { postId, userId, partnerId, groupId, until = tx.now() } = which;
    const people = [userId, partnerId].filter(id => id !== undefined);
    const swaps = await tx.db
      .selectFrom('swapProposals as swap')
      .innerJoin('posts', 'posts.id', 'swap.postId')
      .selectAll('swap')
      .where(row => row.and({ 'swap.status': 'pending', groupId }))
      .where(row => row.and(people.map(id => row.or({ 'swap.ownerId': id, proposerId: id }))))
      .$if(!!postId, query => query.where(row => row.or({ postId, offeredPostId: postId })))
      .where('swap.createdAt', '<=', until)
      .limit(BATCH_SIZE)
      .execute();
    for (const swap of swaps)
      await settle(tx, swap, swap.postId === postId ? 'declined' : 'withdrawn');
    return swaps.length === BATCH_SIZE ? { ...which, until } : undefined;
  }),
});
