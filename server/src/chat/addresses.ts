import type { Received } from '@giveaway/core';
import { sql, type Selectable } from 'kysely';
import type { Tables } from '../db/database';
import { groupBy } from '../platform/group-by';
import { isoTimeOrNull } from '../platform/records';
import { signal } from '../platform/signal';
import type { Scope, Tx } from '../platform/transaction';
import { idsOf } from '../posts/queries';
import type { Condition } from '../visibility/people';

/** Broadcast, of addresses between two people whose end has changed. */
export const addressesChanged = signal<{ ids: string[]; userIds: string[] }>('chat.addresses');

/** As many ids as fit into one broadcast. */
const BATCH = 100;

/** For queries on "addresses": its recipient may still read it. */
export function addressIsLive(now: number): Condition {
  return sql`(addresses."endsAt" is null or addresses."endsAt" > ${now})`;
}

type Field = 'id' | 'conversationId' | 'senderId' | 'recipientId' | 'pickupId';
type Which = Partial<Pick<Selectable<Tables['addresses']>, Field>>;

/** Sets the end of the addresses that fit any of `some`. One that has ended never comes back. */
export async function endAddresses(
  tx: Tx,
  some: Which[],
  endsAt: number | null = tx.now(),
): Promise<void> {
  if (some.length === 0) return;
  const changed = await tx.db
    .updateTable('addresses')
    .set({ endsAt })
    .where(row => row.or(some.map(which => row.and(which))))
    .where(addressIsLive(tx.now()))
    .where('endsAt', endsAt === null ? 'is not' : 'is distinct from', endsAt)
    .returning(['id', 'senderId', 'recipientId'])
    .execute();
  for (const ofPair of groupBy(changed, row => [row.senderId, row.recipientId])) {
    const userIds = [ofPair[0].senderId, ofPair[0].recipientId];
    while (ofPair.length > 0)
      await tx.broadcast(addressesChanged, { ids: idsOf(ofPair.splice(0, BATCH)), userIds });
  }
}

export async function listReceivedAddresses(
  scope: Scope,
  userId: string,
): Promise<Received<'receivedAddresses', 'response'>> {
  const rows = await scope.db
    .selectFrom('addresses')
    .select(['id', 'endsAt'])
    .where('recipientId', '=', userId)
    .where(addressIsLive(scope.now()))
    .execute();
  return { items: rows.map(({ id, endsAt }) => ({ id, endsAt: isoTimeOrNull(endsAt) })) };
}
