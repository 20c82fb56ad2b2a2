import { DAY_MS, LIMITS } from '@giveaway/core';
import { sql } from 'kysely';
import type { PostRow } from '../db/tables/posts';
import { signal } from '../platform/signal';
import type { Tx } from '../platform/transaction';
import type { Condition } from '../visibility/people';
import { postIsOpen } from '../visibility/posts';
import { changePosts } from './lifecycle';

/** Event. Its listener warns the owner of the posts that `takeExpiring` gives. */
export const expiryNears = signal<{ ownerId: string }>('posts.expiryNears');

const isListed: Condition = sql`listed = 1`;
const isResting = (now: number): Condition =>
  sql`(listed = 0 and "waitingSince" is not null and ${postIsOpen(now)})`;
const needsWarningBy = (time: number): Condition =>
  sql`("expiryWarned" = 0 and "expiresAt" <= ${time + LIMITS.expiryWarningDays * DAY_MS})`;

/** The owner's posts whose warning is due by `time`, the soonest last. They count as warned of from now. */
export async function takeExpiring(tx: Tx, ownerId: string, time: number): Promise<PostRow[]> {
  const posts = await tx.db
    .selectFrom('posts')
    .selectAll()
    .where('ownerId', '=', ownerId)
    .where(post => post.or([isListed, isResting(tx.now())]))
    .where(needsWarningBy(time))
    .orderBy('expiresAt', 'desc')
    .orderBy('seq', 'desc')
    .execute();
  return changePosts(tx, posts, () => ({ expiryWarned: 1 }));
}

/** Returns whether anybody was due. */
export async function warnNextOwner(tx: Tx): Promise<boolean> {
  // Each has an index of its own.
  for (const isOut of [isListed, isResting(tx.now())]) {
    const due = await tx.db
      .selectFrom('posts')
      .select('ownerId')
      .where(isOut)
      .where(needsWarningBy(tx.now()))
      .limit(1)
      .executeTakeFirst();
    if (!due) continue;
    await tx.emit(expiryNears, due);
    return true;
  }
  return false;
}
