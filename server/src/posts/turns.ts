import { ApiError, DAY_MS, LIMITS, MINUTE_MS, OFFER_TYPES } from '@giveaway/core';
import { sql } from 'kysely';
import type { PostRow } from '../db/tables/posts';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { postIsUnanswered } from '../visibility/chats';
import { changePosts, fillSlots } from './lifecycle';
import { freeSlots, goingOut, lineOf, nextOwnerInLine, tellOfFirstTurn } from './line';
import { postTakesSlot } from './queries';

const TURN_MS = LIMITS.turnDays * DAY_MS;
/** In so many turns, all of a full line has been out. */
const ROUNDS = (LIMITS.activePosts + LIMITS.waitingPosts) / LIMITS.activePosts;

/** The owner's offers that are out: those without a reply first, and of these the longest out. */
function offersOut(tx: Tx, ownerId: string): Promise<(PostRow & { unanswered: unknown })[]> {
  return tx.db
    .selectFrom('posts')
    .selectAll()
    .select(postIsUnanswered.as('unanswered'))
    .where('ownerId', '=', ownerId)
    .where(postTakesSlot(tx.now()))
    .where('type', 'in', OFFER_TYPES)
    .orderBy(sql`unanswered desc, coalesce("outSince", "createdAt"), seq`)
    .execute();
}

/** The one that makes room keeps its dates, and stays open to those who have a match or a link. */
async function swap(tx: Tx, next: PostRow, out?: PostRow): Promise<void> {
  await changePosts(tx, out ? [out, next] : [next], post =>
    post === next ? goingOut(tx, post) : { waitingSince: tx.now() },
  );
}

function makesRoom(out: PostRow, next: PostRow, now: number): boolean {
  const [outEnds, nextEnds] = [out.goBy ?? Infinity, next.goBy ?? Infinity];
  // It would not get another turn.
  if (outEnds < now + TURN_MS && outEnds < nextEnds) return false;
  const outFor = now - (out.outSince ?? out.createdAt);
  if (next.status !== 'waiting')
    return Math.min(outFor, now - (next.waitingSince ?? now)) >= TURN_MS;
  return outFor >= Math.min(TURN_MS, (nextEnds - next.editedAt) / ROUNDS);
}

/** Returns whether a post got its turn. */
async function giveOneTurn(tx: Tx, ownerId: string): Promise<boolean> {
  const idle = (await offersOut(tx, ownerId)).filter(post => post.unanswered);
  for (const next of await lineOf(tx, ownerId)) {
    const out = idle.find(post => makesRoom(post, next, tx.now()));
    if (!out) continue;
    await swap(tx, next, out);
    await tellOfFirstTurn(tx, next);
    return true;
  }
  return false;
}

export const takeTurns = defineJob<{ afterOwnerId?: string }>({
  name: 'posts.takeTurns',
  every: 5 * MINUTE_MS,
  step: inTransaction(async (tx, { afterOwnerId = '' }) => {
    const ownerId = await nextOwnerInLine(tx, afterOwnerId);
    if (!ownerId) return;
    // Slots may have come free while nothing could go out.
    await fillSlots(tx, ownerId);
    return { afterOwnerId: (await giveOneTurn(tx, ownerId)) ? afterOwnerId : ownerId };
  }),
});

/** Does nothing for a post that is not in line. */
export async function publishNow(tx: Tx, { id, ownerId, waitingSince }: PostRow): Promise<void> {
  if (waitingSince === null) return;
  const next = (await lineOf(tx, ownerId)).find(post => post.id === id);
  if (!next) throw new ApiError('wrong_state');
  if ((await freeSlots(tx, ownerId)) > 0) return swap(tx, next);
  const [out] = await offersOut(tx, ownerId);
  if (!out) throw new ApiError('post_limit');
  await swap(tx, next, out);
}
