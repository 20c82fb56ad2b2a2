import { randomUUID } from 'node:crypto';
import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { sql } from 'kysely';
import { groupBy } from '../platform/group-by';
import type { PostRow } from '../db/tables/posts';
import { notify } from '../notifications/notify';
import { takeBack } from '../notifications/take-back';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Scope, Tx } from '../platform/transaction';
import { alters, updatesAmong, type PostChange, type PostUpdate } from '../posts/lifecycle';
import { idsOf } from '../posts/queries';
import { chatWithChosen } from './line';

const REMIND_BEFORE_MS = HOUR_MS;
/** Without an agreed time, a reservation must not be forgotten either. */
const CHECK_UNTIMED_AFTER_MS = 3 * DAY_MS;

interface Reminder {
  /** The pickup's id. A reminder whose pickup has no post left is out of date. */
  reservationId: string;
  kind: 'pickupSoon' | 'pickupCheck';
}

export const reminderDue = defineJob({ name: 'handover.reminder', step: inTransaction(remind) });

/** The pickup that these two people have for this time already, whichever of them gives. */
async function pickupToJoin({ db }: Scope, post: PostRow): Promise<string | undefined> {
  const people = [post.ownerId, post.reservedForId ?? ''];
  const other = await db
    .selectFrom('posts')
    .innerJoin('reservations', 'reservations.postId', 'posts.id')
    .select('reservations.id')
    .where('ownerId', 'in', people)
    .where('reservedForId', 'in', people)
    .where(sql`coalesce("pickupAt", 0)`, '=', post.pickupAt ?? 0)
    .executeTakeFirst();
  return other?.id;
}

/** A pickup ends with its last post, and takes its reminders along. */
async function leavePickups(tx: Tx, postIds: string[]): Promise<void> {
  if (postIds.length === 0) return;
  const left = await tx.db
    .deleteFrom('reservations')
    .where('postId', 'in', postIds)
    .returning('id')
    .execute();
  const ended = new Set(idsOf(left));
  if (ended.size === 0) return;
  const goingOn = tx.db
    .selectFrom('reservations')
    .select('id')
    .where('id', 'in', [...ended]);
  for (const { id } of await goingOn.execute()) ended.delete(id);
  await takeBack(tx, { refId: [...ended] });
}

/** Files each reserved post under its pickup, which has one reminder and one check. */
export async function planReminders(changes: PostChange[], tx: Tx): Promise<void> {
  const updates = updatesAmong(changes);
  const moved = updates.filter(alters(['status', 'reservedForId', 'pickupAt']));
  await leavePickups(
    tx,
    moved.flatMap(({ before }) => (before.status === 'reserved' ? before.id : [])),
  );
  const pickups = groupBy(
    moved.filter(({ after }) => after.status === 'reserved'),
    ({ after }) => [after.ownerId, after.reservedForId, after.pickupAt],
  );
  for (const pickup of pickups) await joinPickup(tx, pickup);
}

async function joinPickup(tx: Tx, updates: [PostUpdate, ...PostUpdate[]]): Promise<void> {
  const [{ before, after }] = updates;
  const { pickupAt } = after;
  const joined = await pickupToJoin(tx, after);
  const id = joined ?? randomUUID();
  const checkAt = pickupAt ?? tx.now() + CHECK_UNTIMED_AFTER_MS;
  await tx.db
    .insertInto('reservations')
    .values(updates.map(update => ({ postId: update.after.id, id, checkAt })))
    .execute();
  if (joined && pickupAt !== null) return;
  // One more thing without a time gives all of them their three days anew.
  if (joined)
    await tx.db.updateTable('reservations').set({ checkAt }).where('id', '=', id).execute();
  if (checkAt <= tx.now() && before.status === 'done') return;
  await tx.enqueue(reminderDue, { reservationId: id, kind: 'pickupCheck' }, checkAt);
  if (pickupAt === null || pickupAt <= tx.now()) return;
  const lead = Math.min(REMIND_BEFORE_MS, Math.round((pickupAt - tx.now()) / 2));
  await tx.enqueue(reminderDue, { reservationId: id, kind: 'pickupSoon' }, pickupAt - lead);
}

async function remind(tx: Tx, { reservationId, kind }: Reminder): Promise<void> {
  const posts = await tx.db
    .selectFrom('reservations')
    .innerJoin('posts', 'posts.id', 'reservations.postId')
    .leftJoin('receipts', 'receipts.postId', 'posts.id')
    .select(['posts.id', 'ownerId', 'reservedForId', 'checkAt', chatWithChosen.as('chatId')])
    .$narrowType<{ reservedForId: string }>()
    .where('reservations.id', '=', reservationId)
    // Once the collector says that they have got it, the giver has been asked already.
    .where('receipts.postId', 'is', null)
    .$if(kind === 'pickupCheck', query => query.where('checkAt', '<=', tx.now()))
    .orderBy('posts.seq')
    .execute();
  const [first] = posts;
  if (!first) return;

  const { ownerId, reservedForId, checkAt } = first;
  for (const [userId, actorId] of [
    [ownerId, reservedForId],
    [reservedForId, ownerId],
  ] as const) {
    const things = posts.filter(post => kind === 'pickupSoon' || post.ownerId === userId);
    const [post] = things;
    if (!post) continue;
    await notify(tx, {
      kind,
      userId,
      actorId,
      postId: post.id,
      refId: reservationId,
      conversationId: post.chatId ?? undefined,
      alsoPostIds: things.map(({ id }) => id),
      onceKey: `${kind}:${reservationId}:${checkAt}`,
    });
  }
}
