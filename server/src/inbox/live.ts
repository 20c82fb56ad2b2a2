import { ruleOf } from '@giveaway/core';
import type { Context } from '../platform/context';
import { stillTrue } from './queries';
import { QUIET_MS } from '../notifications/mail/times';
import { notificationsCreated, type Delivery } from '../notifications/notify';
import { notificationsSeen } from '../notifications/seen';

/** Returns those that were sent and would be mailed at once. */
async function sendToSockets(ctx: Context, deliveries: Delivery[]): Promise<Delivery[]> {
  const listening = deliveries.filter(({ userId }) => ctx.sockets.countOf(userId) > 0);
  const news = await stillTrue(ctx, listening);
  const pressing: Delivery[] = [];
  for (const delivery of listening) {
    const notification = news.find(({ id }) => id === delivery.id);
    if (!notification || notification.seen) continue;
    ctx.sockets.send(delivery.userId, 'notification:new', notification);
    const { mail } = ruleOf(notification.kind);
    if (mail === 'urgent' || mail === 'whenDue') pressing.push(delivery);
  }
  return pressing;
}

/** Whoever has the app on screen gets two minutes to see it there. */
async function postponeMail(ctx: Context, deliveries: Delivery[]): Promise<void> {
  const onScreen = await Promise.all(
    deliveries.map(({ userId }) => ctx.sockets.isOnScreen(userId)),
  );
  const ids = deliveries.filter((_, index) => onScreen[index]).map(({ id }) => id);
  if (ids.length === 0) return;
  await ctx.transact(tx =>
    tx.db
      .updateTable('notifications')
      .set(row => ({ mailDueAt: row('createdAt', '+', QUIET_MS) }))
      .where('id', 'in', ids)
      .where('mailDueAt', 'is not', null)
      .execute(),
  );
}

/** Keeps open apps current. */
export function deliverLive(ctx: Context): void {
  ctx.bus.on(notificationsCreated, async deliveries =>
    postponeMail(ctx, await sendToSockets(ctx, deliveries)),
  );
  ctx.bus.on(notificationsSeen, userIds => {
    for (const userId of userIds) ctx.sockets.send(userId, 'notification:seen', {});
  });
}
