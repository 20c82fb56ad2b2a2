import { lineUpForOffer } from '../chat/line';
import type { PostRow } from '../db/tables/posts';
import type { Scope, Tx } from '../platform/transaction';
import type { PostChange } from '../posts/lifecycle';
import { hasEnded } from '../posts/queries';
import { postVisibleTo } from '../visibility/posts';
import { askedAmong, isInLine } from './line';
import { recordReceipts } from './receipts';

// A thing that someone wanted has two posts: their Wanted post, and the giver's offer.

/** The offers that its alert found and that the seeker asked for, unless someone else got them. */
export function matchesAskedFor(scope: Scope, wanted: PostRow): Promise<PostRow[]> {
  const seekerId = wanted.ownerId;
  return scope.db
    .selectFrom('alerts')
    .innerJoin('matchReasons', 'matchReasons.alertSeq', 'alerts.seq')
    .innerJoin('posts', 'posts.seq', 'matchReasons.postSeq')
    .selectAll('posts')
    .where('alerts.userId', '=', seekerId)
    .where('alerts.postId', '=', wanted.id)
    .where('posts.type', '<>', 'lend')
    .where(post => post.or({ 'posts.status': 'active', 'posts.reservedForId': seekerId }))
    .where(isInLine(seekerId))
    .where(postVisibleTo(seekerId, scope.now()))
    .orderBy('posts.seq')
    .execute();
}

async function offersSent(tx: Tx, wanted: PostRow, giverId: string): Promise<PostRow[]> {
  const offers = await tx.db
    .selectFrom('conversations')
    .innerJoin('messages', 'messages.conversationId', 'conversations.id')
    .innerJoin('posts', 'posts.id', 'messages.refId')
    .selectAll('posts')
    .select('messages.seq as offerSeq')
    .where(row => row.and({ 'conversations.postId': wanted.id, visitorId: giverId }))
    .where(row => row.and({ 'messages.kind': 'offer', 'posts.ownerId': giverId }))
    .where('posts.type', '<>', 'lend')
    .where(post => post.or({ 'posts.status': 'active', 'posts.reservedForId': wanted.ownerId }))
    .where(postVisibleTo(wanted.ownerId, tx.now()))
    .execute();
  // An offer that is older than the upgrade put nobody in line.
  for (const offer of offers) await lineUpForOffer(tx, offer, wanted.ownerId, offer.offerSeq);
  return offers;
}

/**
 * "Got it" on a Wanted post asks the giver to close their offer too. Returns whether they were
 * only found through a match: such a giver has agreed to nothing, and is not rated until they do.
 */
export async function askGiverToConfirm(
  tx: Tx,
  wanted: PostRow,
  giverId: string,
): Promise<boolean> {
  const offered = await offersSent(tx, wanted, giverId);
  const matched = (await matchesAskedFor(tx, wanted)).filter(post => post.ownerId === giverId);
  const unfinished = [...offered, ...matched].filter(offer => offer.status !== 'done');
  await recordReceipts(tx, unfinished, wanted.ownerId);
  return matched.length > 0 && (await askedAmong(tx, [wanted], giverId)).length === 0;
}

/** Whoever has stopped looking leaves the lines in which only an offer had put them. */
export async function leaveOfferedLines({ before, after }: PostChange, tx: Tx): Promise<void> {
  if (after.type !== 'wanted' || !hasEnded(after) || (before && hasEnded(before))) return;
  const unusedOffers = tx.db
    .selectFrom('conversations as chat')
    .innerJoin('messages', 'messages.conversationId', 'chat.id')
    .innerJoin('posts', 'posts.id', 'messages.refId')
    .select('messages.seq')
    .where(row => row.and({ 'chat.postId': after.id, 'messages.kind': 'offer' }))
    .where('posts.ownerId', 'is distinct from', after.reservedForId)
    .where('posts.reservedForId', 'is distinct from', after.ownerId);
  await tx.db
    .updateTable('conversations')
    .set({ withdrew: 1 })
    .where('visitorId', '=', after.ownerId)
    .where('askedSeq', 'in', unusedOffers)
    .execute();
}
