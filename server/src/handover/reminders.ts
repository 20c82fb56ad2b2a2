import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { addressIsLive } from '../chat/addresses';
import { notify } from '../notifications/notify';
import { takeBack } from '../notifications/take-back';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { idsOf } from '../posts/queries';
import { chatWithChosen } from './line';

const REMIND_BEFORE_MS = HOUR_MS;
/** Without an agreed time, a reservation must not be forgotten either. */
const CHECK_UNTIMED_AFTER_MS = 3 * DAY_MS;
const CHECK_AGAIN_AFTER_MS = 7 * DAY_MS;

interface Reminder {
  pickupId: string;
  kind: 'pickupSoon' | 'pickupCheck';
  again?: true;
}

export const remind = defineJob<Reminder>({
  name: 'handover.reminder',
  key: ({ pickupId, kind }) => `${pickupId}:${kind}`,
  step: inTransaction(sendReminder),
});

/** When the giver is asked whether it was collected. */
export function checkTime(pickupAt: number | null, now: number): number {
  return pickupAt ?? now + CHECK_UNTIMED_AFTER_MS;
}

/** These replace the pickup's earlier ones. */
export async function planReminders(
  tx: Tx,
  pickupId: string,
  pickupAt: number | null,
  checkAt: number,
): Promise<void> {
  await takeBack(tx, { refId: pickupId });
  await tx.enqueue(remind, { pickupId, kind: 'pickupCheck' }, checkAt);
  if (pickupAt === null || pickupAt <= tx.now()) return;
  const lead = Math.min(REMIND_BEFORE_MS, Math.round((pickupAt - tx.now()) / 2));
  await tx.enqueue(remind, { pickupId, kind: 'pickupSoon' }, pickupAt - lead);
}

async function sendReminder(tx: Tx, { pickupId, kind, again }: Reminder): Promise<void> {
  const isCheck = kind === 'pickupCheck';
  const pickup = await tx.db
    .selectFrom('pickups')
    .selectAll()
    .where(row => row.and({ id: pickupId, status: 'open' }))
    .where(row =>
      isCheck ? row('checkAt', '<=', tx.now()) : row('pickupAt', '<=', tx.now() + REMIND_BEFORE_MS),
    )
    .executeTakeFirst();
  if (!pickup) return;
  if (isCheck && !again)
    await tx.enqueue(remind, { pickupId, kind, again: true }, tx.now() + CHECK_AGAIN_AFTER_MS);

  const posts = await tx.db
    .selectFrom('pickupThings')
    .innerJoin('posts', 'posts.id', 'pickupThings.postId')
    .leftJoin('receipts', 'receipts.postId', 'posts.id')
    .select(['posts.id', 'ownerId', chatWithChosen.as('chatId')])
    .where(row => row.and({ pickupId, reserved: 1 }))
    // Once the collector says that they have got it, the giver has been asked already.
    .where('receipts.postId', 'is', null)
    .orderBy('posts.seq')
    .execute();
  const address = await tx.db
    .selectFrom('addresses')
    .select('id')
    .where('pickupId', '=', pickupId)
    .where(addressIsLive(tx.now()))
    .executeTakeFirst();

  const { giverId, collectorId, checkAt } = pickup;
  for (const [userId, actorId] of [
    [giverId, collectorId],
    [collectorId, giverId],
  ] as const) {
    const own = posts.filter(post => post.ownerId === userId);
    const things = isCheck ? own : posts;
    const [post] = things;
    if (!post) continue;
    await notify(tx, {
      kind,
      userId,
      actorId,
      postId: post.id,
      refId: pickupId,
      conversationId: post.chatId ?? undefined,
      alsoPostIds: idsOf(things),
      detail: !isCheck && !address && own.length > 0 ? 'noAddress' : undefined,
      onceKey: `${kind}:${pickupId}:${checkAt}${again ? ':again' : ''}`,
    });
  }
}
