import { kindsWhere, type Received } from '@giveaway/core';
import { sql } from 'kysely';
import { notifyModerators, type NewNotification } from '../notifications/notify';
import { takeBack } from '../notifications/take-back';
import type { Context } from '../platform/context';
import { signal } from '../platform/signal';
import type { Scope, Tx } from '../platform/transaction';

/** Broadcast, for the badge on the moderators' tab. */
export const queuesChanged = signal<null>('moderation.queuesChanged');

export async function moderatorIds({ db }: Scope): Promise<string[]> {
  const moderators = await db
    .selectFrom('users')
    .select('id')
    // Written out, so that the partial index is used.
    .where('role', '=', sql.lit('moderator'))
    .where('status', '=', 'active')
    .execute();
  return moderators.map(({ id }) => id);
}

/** All but the one whom it is about. `refId` is the reported thing or the place. */
export async function tellModerators(
  tx: Tx,
  news: Omit<NewNotification, 'userId' | 'actorId'> & { refId: string },
  subjectId: string | null,
): Promise<void> {
  await notifyModerators(tx, { ...news, actorId: subjectId ?? undefined });
  await tx.broadcast(queuesChanged, null);
}

/** Once one moderator has decided, the others need no inbox entry and no mail. */
export async function callOffModerators(tx: Tx, refId: string): Promise<void> {
  await takeBack(tx, { refId, kind: kindsWhere(rule => rule.while === 'moderator') });
}

export async function hasOpenReports(tx: Tx, targetId: string): Promise<boolean> {
  const open = await tx.db
    .selectFrom('reports')
    .select('seq')
    .where(report => report.and({ targetId, status: 'open' }))
    .limit(1)
    .executeTakeFirst();
  return open !== undefined;
}

export function relayToModerators(ctx: Context): void {
  ctx.bus.on(queuesChanged, async () => {
    for (const userId of await moderatorIds(ctx))
      ctx.sockets.send(userId, 'moderation:changed', {});
  });
}

export async function countWaiting(
  { db }: Scope,
  moderatorId: string,
): Promise<Received<'moderationWaiting', 'response'>> {
  const { cases } = await db
    .selectFrom('reports')
    .select(report => report.fn.count<number>('targetId').distinct().as('cases'))
    .where('status', '=', 'open')
    .where('subjectId', '<>', moderatorId)
    .executeTakeFirstOrThrow();
  const { places } = await db
    .selectFrom('places')
    .select(place => place.fn.countAll<number>().as('places'))
    .where('status', '=', 'suggested')
    .executeTakeFirstOrThrow();
  return { cases, places };
}
