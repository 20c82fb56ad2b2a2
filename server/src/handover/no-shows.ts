import { DAY_MS, HANDOVER_LIMITS, HOUR_MS } from '@giveaway/core';
import { sql, type RawBuilder } from 'kysely';
import type { PostRow } from '../db/tables/posts';
import type { Tx } from '../platform/transaction';
import { idsOf } from '../posts/queries';
import type { Condition } from '../visibility/people';
import { chatWith, tellInChats } from './line';

/** For queries on "users". A missed pickup counts once, however many things were waiting. */
export function recentNoShows(now: number): RawBuilder<number> {
  return sql`(select count(distinct nullif("pickup", '')) from "noShows" where "userId" = users.id
    and "noShows"."createdAt" > ${now - HANDOVER_LIMITS.noShowDays * DAY_MS})`;
}

/** Also if they took along only things that were not reserved. */
const hasCome = sql`(exists (select 1 from "pickupThings" as got
    where got."pickupId" = pickups.id and got."collectedAt" is not null)
  or exists (select 1 from handovers
    where "userId" = pickups."giverId" and "partnerId" = pickups."collectorId"
      and handovers."createdAt" >= pickups."createdAt"
      and handovers."createdAt" >= coalesce(pickups."pickupAt", 0) - ${sql.lit(HANDOVER_LIMITS.visitHours * HOUR_MS)}))`;

/** For queries on "pickups": its time has come, and nothing was collected. */
export function mayBeMissed(now: number): Condition {
  return sql`(coalesce(pickups."pickupAt", 0) <= ${now} and not ${hasCome})`;
}

export async function recordNoShow(tx: Tx, posts: PostRow[], userId: string): Promise<void> {
  if (posts.length === 0) return;
  // Offers and extras need no consent, so a giver could otherwise invent any number of no-shows.
  const hasAnswered = sql`exists (select 1 from messages where "senderId" = ${userId} and "recipientId" = posts."ownerId"
    and messages."createdAt" >= (select "createdAt" from conversations where id = ${chatWith(userId)}))`;
  const missed = await tx.db
    .selectFrom('pickupThings')
    .innerJoin('pickups', 'pickups.id', 'pickupThings.pickupId')
    .innerJoin('posts', 'posts.id', 'pickupThings.postId')
    .select([
      'postId',
      sql<string>`case when ${hasAnswered} then pickups.id else '' end`.as('pickup'),
    ])
    .where('postId', 'in', idsOf(posts))
    .where(mayBeMissed(tx.now()))
    .execute();
  if (missed.length === 0) return;
  await tx.db
    .insertInto('noShows')
    .values(missed.map(thing => ({ ...thing, userId, createdAt: tx.now() })))
    .onConflict(conflict => conflict.doNothing())
    .execute();
  const left = posts.filter(post => missed.some(({ postId }) => postId === post.id));
  await tellInChats(tx, left, userId, { code: 'noShow', recipientId: userId, silent: true });
}

/** They came after all: late, or for the other things of the same pickup. */
export async function forgiveNoShow(tx: Tx, posts: PostRow[], userId: string): Promise<void> {
  const missed = tx.db
    .selectFrom('noShows')
    .select('pickup')
    .where('userId', '=', userId)
    .where('postId', 'in', idsOf(posts))
    .union(
      tx.db
        .selectFrom('pickupThings')
        .select('pickupId as pickup')
        .where('postId', 'in', idsOf(posts)),
    );
  await tx.db
    .deleteFrom('noShows')
    .where('userId', '=', userId)
    .where('pickup', 'in', missed)
    .execute();
}
