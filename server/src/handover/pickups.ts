import { randomUUID } from 'node:crypto';
import { DAY_MS } from '@giveaway/core';
import { sql, type Updateable } from 'kysely';
import { addressIsLive, endAddresses } from '../chat/addresses';
import type { Tables } from '../db/database';
import type { PickupRow, PickupThing } from '../db/tables/handover';
import type { PostRow } from '../db/tables/posts';
import { takeBack } from '../notifications/take-back';
import type { Scope, Tx } from '../platform/transaction';
import { idsOf } from '../posts/queries';
import type { Condition } from '../visibility/people';
import { checkTime, planReminders } from './reminders';

// The record of a pickup. Only the steps in reservations.ts change it, together with its posts.

export interface Meeting {
  giverId: string;
  collectorId: string;
  pickupAt: number | null;
}

/** For queries on "pickups". Things may go both ways in one. */
export function isBetween(userId: string, partnerId: string): Condition {
  return sql`((pickups."giverId" = ${userId} and pickups."collectorId" = ${partnerId})
    or (pickups."giverId" = ${partnerId} and pickups."collectorId" = ${userId}))`;
}

export function thingsAmong({ db }: Scope, posts: PostRow[]): Promise<PickupThing[]> {
  return db.selectFrom('pickupThings').selectAll().where('postId', 'in', idsOf(posts)).execute();
}

/** The ids of those posts that are half of an agreed swap. */
export async function halvesAmong(scope: Scope, posts: PostRow[]): Promise<string[]> {
  const things = posts.length > 0 ? await thingsAmong(scope, posts) : [];
  return things.filter(thing => thing.swapChatId).map(thing => thing.postId);
}

function thingsIn({ db }: Scope, pickupId: string): Promise<PickupThing[]> {
  return db.selectFrom('pickupThings').selectAll().where('pickupId', '=', pickupId).execute();
}

async function change(tx: Tx, id: string, changes: Updateable<Tables['pickups']>): Promise<void> {
  await tx.db
    .updateTable('pickups')
    .set({ ...changes, changedAt: tx.now() })
    .where('id', '=', id)
    .execute();
}

/**
 * After things have left a pickup. With the last one it ends, and so do its reminders and its
 * address. Returns whether it is off, with nothing collected.
 */
async function endIfEmpty(tx: Tx, id: string): Promise<boolean> {
  const things = await thingsIn(tx, id);
  const collectedAt = Math.max(0, ...things.map(thing => thing.collectedAt ?? 0));
  const status = things.some(thing => thing.reserved) ? 'open' : collectedAt ? 'collected' : 'off';
  await change(tx, id, { status });
  if (status === 'open') return false;
  await takeBack(tx, { refId: id });
  await endAddresses(tx, [{ pickupId: id }], Math.max(tx.now(), collectedAt + DAY_MS));
  return status === 'off';
}

/** Takes reserved posts out of their pickups, and returns the ids of those that are now off. */
export async function takeOut(
  tx: Tx,
  posts: PostRow[],
  collectedAt: number | null = null,
): Promise<string[]> {
  if (posts.length === 0) return [];
  const left = await tx.db
    .updateTable('pickupThings')
    .set({ reserved: 0, collectedAt })
    .where('postId', 'in', idsOf(posts))
    .where('reserved', '=', 1)
    .returning('pickupId')
    .execute();
  const off = [];
  for (const id of new Set(left.map(thing => thing.pickupId)))
    if (await endIfEmpty(tx, id)) off.push(id);
  return off;
}

async function create(tx: Tx, meeting: Meeting): Promise<PickupRow> {
  const [id, now] = [randomUUID(), tx.now()];
  return tx.db
    .insertInto('pickups')
    .values({ ...meeting, id, calendarId: id, checkAt: now, createdAt: now, changedAt: now })
    .returningAll()
    .executeTakeFirstOrThrow();
}

interface Arrangement {
  /** The posts are the halves of the swap agreed in this chat. */
  swapChatId?: string;
  /** The posts come back from an undone handover or from hiding, to the pickup that they left. */
  resumes?: boolean;
}

/**
 * Files posts under the two people's pickup at that time. Without one, a pickup whose things all
 * move goes along with them, and otherwise a new one begins.
 */
export async function arrange(
  tx: Tx,
  posts: PostRow[],
  meeting: Meeting,
  { swapChatId, resumes = false }: Arrangement = {},
): Promise<string> {
  const { giverId, collectorId, pickupAt } = meeting;
  const earlier = (await thingsAmong(tx, posts)).filter(thing => thing.reserved || resumes);
  const theirs = await tx.db
    .selectFrom('pickups')
    .selectAll()
    .where(isBetween(giverId, collectorId))
    .where(row =>
      row.or([
        row('status', '=', 'open'),
        ...earlier.map(({ pickupId }) => row('id', '=', pickupId)),
      ]),
    )
    .orderBy(row => row('status', '=', 'open'), 'desc')
    .orderBy('seq')
    .execute();
  const left = theirs.filter(({ id }) => earlier.some(it => it.reserved && it.pickupId === id));
  const emptied: PickupRow[] = [];
  for (const pickup of left) {
    const things = await thingsIn(tx, pickup.id);
    if (things.every(it => !it.reserved || idsOf(posts).includes(it.postId))) emptied.push(pickup);
  }
  const atThatTime = theirs.find(pickup => pickup.pickupAt === pickupAt);
  const { id } = atThatTime ?? emptied[0] ?? (await create(tx, meeting));

  await tx.db.deleteFrom('pickupThings').where('postId', 'in', idsOf(posts)).execute();
  const swapOf = (postId: string): string | null | undefined =>
    earlier.find(it => it.postId === postId && idsOf(theirs).includes(it.pickupId))?.swapChatId;
  await tx.db
    .insertInto('pickupThings')
    .values(
      idsOf(posts).map(postId => ({
        postId,
        pickupId: id,
        swapChatId: swapChatId ?? swapOf(postId),
      })),
    )
    .execute();

  const checkAt = checkTime(pickupAt, tx.now());
  await change(tx, id, { status: 'open', pickupAt, checkAt, calendarAt: pickupAt ?? undefined });
  await adoptAddresses(tx, id, idsOf(emptied), posts, meeting);
  await endAddresses(tx, [{ pickupId: id }], null);
  for (const other of left) if (other.id !== id) await endIfEmpty(tx, other.id);

  const isPlanned = pickupAt !== null && atThatTime?.status === 'open';
  if (!isPlanned && !(resumes && checkAt <= tx.now()))
    await planReminders(tx, id, pickupAt, checkAt);
  return id;
}

/** Those of pickups that merge into this one, and those sent about its posts before it began. */
async function adoptAddresses(
  tx: Tx,
  pickupId: string,
  mergedIds: string[],
  posts: PostRow[],
  { giverId, collectorId }: Meeting,
): Promise<void> {
  const chats = tx.db
    .selectFrom('conversations')
    .select('id')
    .where('postId', 'in', idsOf(posts))
    .where('visitorId', 'in', [giverId, collectorId]);
  await tx.db
    .updateTable('addresses')
    .set({ pickupId })
    .where(row =>
      row.or([
        row('pickupId', 'is', null).and('conversationId', 'in', chats),
        ...mergedIds.map(id => row('pickupId', '=', id)),
      ]),
    )
    .where(addressIsLive(tx.now()))
    .execute();
}
