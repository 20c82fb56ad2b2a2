import { tellOfDeal } from '../chat/notices';
import type { SwapRow } from '../db/tables/sharing';
import type { Parting } from '../groups/parting';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';

const OUTCOMES = {
  accepted: { status: 'accepted', code: 'swapAccepted', tell: 'proposerId' },
  declined: { status: 'declined', code: 'swapDeclined', tell: 'proposerId' },
  withdrawn: { status: 'withdrawn', code: 'swapWithdrawn', tell: 'ownerId' },
  wantedChanged: { status: 'withdrawn', code: 'swapChanged', tell: 'proposerId' },
  offeredChanged: { status: 'withdrawn', code: 'swapChanged', tell: 'ownerId' },
} as const;

export async function changeSwap(tx: Tx, swap: SwapRow, changes: Partial<SwapRow>): Promise<void> {
  await tx.db.updateTable('swapProposals').set(changes).where('seq', '=', swap.seq).execute();
}

/** Answers a pending proposal. */
export async function settle(tx: Tx, swap: SwapRow, outcome: keyof typeof OUTCOMES): Promise<void> {
  const { status, code, tell } = OUTCOMES[outcome];
  await changeSwap(tx, swap, { status });
  await tellOfDeal(tx, swap, { code, recipientId: swap[tell] });
}

export const endPending = defineJob({
  name: 'swaps.endPending',
  step: inTransaction(async (tx, which: Parting) => {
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
    for (const swap of swaps) {
      const isWanted = swap.postId === postId;
      if (swap.changed) await settle(tx, swap, isWanted ? 'wantedChanged' : 'offeredChanged');
      else await settle(tx, swap, isWanted ? 'declined' : 'withdrawn');
    }
    return swaps.length === BATCH_SIZE ? { ...which, until } : undefined;
  }),
});
