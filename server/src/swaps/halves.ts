import type { SwapStatus } from '@giveaway/core';
import { flag } from '../db/columns';
import type { PostRow } from '../db/tables/posts';
import type { SwapRow } from '../db/tables/sharing';
import type { Tx } from '../platform/transaction';
import {
  changePost,
  returnToActive,
  updatesAmong,
  type PostChange,
  type PostUpdate,
} from '../posts/lifecycle';
import { hasEnded, postById } from '../posts/queries';
import { changeSwap, endPending, quietly, tell } from './outcomes';

/** One post of an accepted swap. */
interface Half {
  swap: SwapRow;
  /** The post that was asked for. Its chat is the swap's, and hears of it anyway. */
  isWanted: boolean;
  receiverId: string;
  done: boolean;
  other: PostRow | undefined;
  otherDone: boolean;
}

/** The pending and accepted swaps that these posts are part of, newest first. */
function swapsOf({ db }: Tx, postIds: string[]): Promise<SwapRow[]> {
  return db
    .selectFrom('swapProposals')
    .selectAll()
    .where(row => row('postId', 'in', postIds).or('offeredPostId', 'in', postIds))
    .where('status', 'in', ['pending', 'accepted'])
    .orderBy('seq', 'desc')
    .execute();
}

function findSwap(swaps: SwapRow[], postId: string, status: SwapStatus): SwapRow | undefined {
  return swaps.find(
    swap => swap.status === status && [swap.postId, swap.offeredPostId].includes(postId),
  );
}

async function halfOf(tx: Tx, swaps: SwapRow[], postId: string): Promise<Half | undefined> {
  const swap = findSwap(swaps, postId, 'accepted');
  if (!swap) return undefined;
  const isWanted = swap.postId === postId;
  const otherId = isWanted ? swap.offeredPostId : swap.postId;
  return {
    swap,
    isWanted,
    receiverId: isWanted ? swap.proposerId : swap.ownerId,
    done: (isWanted ? swap.wantedDone : swap.offeredDone) === 1,
    other: otherId ? await postById(tx, otherId) : undefined,
    otherDone: (isWanted ? swap.offeredDone : swap.wantedDone) === 1,
  };
}

/** The other half is set free, unless it has changed hands already. */
async function callOff(
  tx: Tx,
  { swap, isWanted, other, otherDone }: Half,
  recipientId: string,
): Promise<void> {
  await changeSwap(tx, swap, { status: 'withdrawn' });
  if (other?.status === 'reserved') await quietly(tx, swap, () => returnToActive(tx, [other]));
  if (other?.status === 'hidden' && !otherDone)
    await changePost(tx, other, { reservedForId: null, pickupAt: null });
  const notice = { code: 'swapCalledOff', notifyAs: 'dealCancelled' } as const;
  await tell(tx, swap, { ...notice, recipientId, silent: isWanted });
}

async function markDone(tx: Tx, half: Half, done: boolean): Promise<void> {
  const { swap, isWanted, receiverId: recipientId, otherDone } = half;
  await changeSwap(tx, swap, { [isWanted ? 'wantedDone' : 'offeredDone']: flag(done) });
  if (!half.other || (isWanted && !done)) return;
  const code = !done ? 'handoverUndone' : otherDone ? 'swapCompleted' : 'swapHalfDone';
  await tell(tx, swap, { code, recipientId });
}

/** Both halves change hands at one meeting. */
async function shareTime(tx: Tx, half: Half, pickupAt: number | null): Promise<void> {
  const { swap, isWanted, receiverId: recipientId, other } = half;
  if (!isWanted) {
    await tell(tx, swap, {
      code: 'pickupChanged',
      pickupAt,
      recipientId,
    });
  }
  if (other?.status === 'reserved' && other.pickupAt !== pickupAt)
    await quietly(tx, swap, () => changePost(tx, other, { pickupAt }));
}

async function followHalf(
  tx: Tx,
  half: Half,
  { before, after, givenUp }: PostUpdate,
): Promise<void> {
  const { status, reservedForId, pickupAt } = after;
  if (status === 'deleted' && half.done) return;
  if (status === 'deleted' || reservedForId !== half.receiverId)
    return callOff(tx, half, givenUp ? after.ownerId : half.receiverId);
  if (status === 'hidden') {
    if (half.isWanted || half.done || before.status === 'hidden') return;
    return tell(tx, half.swap, { code: 'paused', recipientId: half.receiverId });
  }
  if (half.done !== (status === 'done')) return markDone(tx, half, !half.done);
  if (status === 'reserved' && pickupAt !== before.pickupAt) await shareTime(tx, half, pickupAt);
}

/** Keeps swaps in step with their posts. */
export async function followPosts(changes: PostChange[], tx: Tx): Promise<void> {
  const updates = updatesAmong(changes);
  const moved = updates.filter(({ before, after }) => before.reservedForId || hasEnded(after));
  if (moved.length === 0) return;
  const postIds = moved.map(({ after }) => after.id);
  const swaps = await swapsOf(tx, postIds);
  for (const update of moved) {
    const { before, after } = update;
    if (hasEnded(after) && findSwap(swaps, after.id, 'pending'))
      await tx.start(endPending, { postId: after.id });
    const half = await halfOf(tx, swaps, after.id);
    if (half?.receiverId === before.reservedForId) await followHalf(tx, half, update);
  }
}
