import { HANDOVER_LIMITS, HOUR_MS } from '@giveaway/core';
import { sql, type RawBuilder } from 'kysely';
import type { HandoverRow } from '../db/tables/handover';
import type { Scope, Tx } from '../platform/transaction';
import { inAudience } from '../visibility/posts';

/** All that two people passed to each other at one time, as seen from the side of `userId`. */
export type Visit = Pick<HandoverRow, 'userId' | 'partnerId' | 'visitAt'>;

export function bothSidesOf({ userId, partnerId, visitAt }: Visit): Visit[] {
  return [
    { userId, partnerId, visitAt },
    { userId: partnerId, partnerId: userId, visitAt },
  ];
}

export async function forgetHandovers(
  tx: Tx,
  { userId, partnerId }: Omit<Visit, 'visitAt'>,
  postIds: string[],
): Promise<void> {
  await tx.db
    .deleteFrom('handovers')
    .where('userId', 'in', [userId, partnerId])
    .where('postId', 'in', postIds)
    .where('partnerId', 'in', [userId, partnerId])
    .execute();
}

/** For queries on "users". */
export const visitCount: RawBuilder<number> = sql`(select count(distinct "partnerId" || "visitAt")
  from handovers where handovers."userId" = users.id)`;

/** For queries on "handovers": of the other half of a swap, or of a Wanted post and its offer. */
function isCounterpartOf(postIds: string[]): RawBuilder<boolean> {
  const ids = sql.join(postIds);
  const areThePair = (first: string, second: string): RawBuilder<boolean> =>
    sql`((${sql.ref(first)} in (${ids}) and ${sql.ref(second)} = handovers."postId")
      or (${sql.ref(first)} = handovers."postId" and ${sql.ref(second)} in (${ids})))`;
  return sql`(exists (select 1 from "pickupThings" as half
      join "pickupThings" as other on other."swapChatId" = half."swapChatId"
      where half."postId" in (${ids}) and other."postId" = handovers."postId")
    or exists (select 1 from conversations as chat
      join messages as card on card."conversationId" = chat.id and card.kind = 'offer'
      where chat."postId" in (${ids}, handovers."postId")
        and chat."visitorId" in (handovers."userId", handovers."partnerId")
        and ${areThePair('chat.postId', 'card.refId')}))`;
}

/** When the visit began to which posts that change hands now belong. */
export async function visitStart(
  scope: Scope,
  postIds: string[],
  people: Omit<Visit, 'visitAt'>,
): Promise<number> {
  const since = scope.now() - HANDOVER_LIMITS.visitHours * HOUR_MS;
  const earlier = await scope.db
    .selectFrom('handovers')
    .select('visitAt')
    .where(row => row.and(people))
    .where(row => row.or([row('visitAt', '>=', since), isCounterpartOf(postIds)]))
    .orderBy(isCounterpartOf(postIds), 'desc')
    .orderBy('seq', 'desc')
    .executeTakeFirst();
  return earlier?.visitAt ?? scope.now();
}

/** The latest first, since a thing can be lent to several people in turn. */
export function handoversOf(
  { db }: Scope,
  which: { userId: string; postId: string; partnerId?: string },
): Promise<HandoverRow[]> {
  return db
    .selectFrom('handovers')
    .selectAll()
    .where(row => row.and(which))
    .orderBy('seq', 'desc')
    .execute();
}

interface Thing {
  id: string;
  title: string;
}

/** A deleted post keeps its title, but not one that either of the two may no longer see. */
const knownTitle = sql<string>`case when posts.status <> 'hidden'
  and ${inAudience(sql.ref('handovers.userId'))} and ${inAudience(sql.ref('handovers.partnerId'))}
  then posts.title else '' end`;

/** Loads the things of several visits in one query, and returns a look-up for them. */
export async function loadThings(
  { db }: Scope,
  visits: Visit[],
): Promise<(visit: Visit) => Thing[]> {
  const rows = await db
    .selectFrom('handovers')
    .innerJoin('posts', 'posts.id', 'handovers.postId')
    .select(['userId', 'partnerId', 'visitAt', 'posts.id', knownTitle.as('title')])
    .where(row =>
      row.or(
        visits.map(({ userId, partnerId, visitAt }) => row.and({ userId, partnerId, visitAt })),
      ),
    )
    .orderBy('handovers.seq')
    .execute();
  return ({ userId, partnerId, visitAt }) =>
    rows
      .filter(
        row => row.userId === userId && row.partnerId === partnerId && row.visitAt === visitAt,
      )
      .map(({ id, title }) => ({ id, title }));
}

export function titlesOf(things: Thing[]): string[] {
  return things.flatMap(thing => thing.title || []);
}
