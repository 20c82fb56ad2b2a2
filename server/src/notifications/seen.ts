import { STEP_KINDS, type NotificationKind } from '@giveaway/core';
import { signal } from '../platform/signal';
import type { Tx } from '../platform/transaction';

/** Broadcast, so that the badge falls on the person's other devices too. */
export const notificationsSeen = signal<string[]>('notifications.seen');

/** As many ids as fit into one broadcast. */
const BATCH = 150;

export async function tellBadgesFell(tx: Tx, userIds: string[]): Promise<void> {
  for (let start = 0; start < userIds.length; start += BATCH) {
    await tx.broadcast(notificationsSeen, userIds.slice(start, start + BATCH));
  }
}

interface Which {
  id?: string;
  /** This notification and all before it. */
  throughId?: string;
  kind?: NotificationKind | NotificationKind[];
  postId?: string;
  conversationId?: string;
  /** False leaves out those of chat messages. */
  chats?: boolean;
}

/** Marks those that fit all the given fields, which calls off their mail unless a calendar may need it. */
export async function markSeen(tx: Tx, userId: string, which: Which): Promise<void> {
  const { throughId, kind, chats, ...fields } = which;
  let update = tx.db
    .updateTable('notifications')
    .set(row => ({
      seenAt: tx.now(),
      mailDueAt: row.case().when('kind', 'in', STEP_KINDS).then(row.ref('mailDueAt')).end(),
    }))
    .where(row => row.and({ ...fields, userId }))
    .where('seenAt', 'is', null);
  if (kind) update = update.where('kind', 'in', [kind].flat());
  if (chats === false) update = update.where('kind', '<>', 'chat');
  if (throughId) {
    const last = tx.db.selectFrom('notifications').select('seq').where('id', '=', throughId);
    update = update.where('seq', '<=', last);
  }
  const { numUpdatedRows } = await update.executeTakeFirstOrThrow();
  if (numUpdatedRows > 0) await tellBadgesFell(tx, [userId]);
}
