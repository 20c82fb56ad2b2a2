import { ASKED_AHEAD_MS } from '../notifications/questions';
import { notifyAll, type NewNotification } from '../notifications/notify';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { takeExpiring } from '../posts/expiry-warning';
import type { PostChange } from '../posts/lifecycle';
import { neglectedBy, PATIENCE_MS } from './unanswered';

/** Asks all that falls due for this person within a day, so that it goes in one mail. */
export async function askOwner(tx: Tx, userId: string): Promise<void> {
  const soon = tx.now() + ASKED_AHEAD_MS;
  const expiring = (await takeExpiring(tx, userId, soon)).filter(post => post.goBy === null);
  const neglected = await neglectedBy(tx, userId, soon);
  const alerts = await tx.db
    .selectFrom('alerts')
    .select('postId')
    .where(alert => alert.and({ userId, enabled: 1 }))
    .execute();
  await notifyAll(tx, [
    ...expiring.map(({ id: postId }): NewNotification => {
      const hasAlert = alerts.some(alert => alert.postId === postId);
      return { userId, postId, kind: 'expiring', detail: hasAlert ? 'alert' : undefined };
    }),
    ...neglected.map(({ id: postId }): NewNotification => ({
      userId,
      postId,
      kind: 'unanswered',
      onceKey: `unanswered:${postId}`,
    })),
  ]);
}

export const checkReplies = defineJob<{ ownerId: string }>({
  name: 'followUps.checkReplies',
  priority: 'low',
  step: inTransaction(async (tx, { ownerId }) => {
    if ((await neglectedBy(tx, ownerId, tx.now())).length > 0) await askOwner(tx, ownerId);
  }),
});

export function watchFirstReply(owner: { ownerId: string }, tx: Tx): Promise<void> {
  return tx.enqueue(checkReplies, owner, tx.now() + PATIENCE_MS);
}

/** Replies are meant to wait for a time to choose, so their five days begin then. */
export async function watchTimeToChoose({ before, after }: PostChange, tx: Tx): Promise<void> {
  const { ownerId, chooseAt } = after;
  if (chooseAt !== null && chooseAt !== before?.chooseAt)
    await tx.enqueue(checkReplies, { ownerId }, chooseAt + PATIENCE_MS);
}
