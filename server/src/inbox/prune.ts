import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { isRecent } from '../platform/clock';
import { defineJob } from '../platform/jobs';
import { KEPT_MS } from './queries';

const BATCH = 500;

export const pruneNotifications = defineJob<object>({
  name: 'notifications.prune',
  priority: 'low',
  every: HOUR_MS,
  async step({ db, now }) {
    const old = db
      .selectFrom('notifications')
      .select('seq')
      .where('createdAt', '<', now() - KEPT_MS)
      .limit(BATCH);
    const { numDeletedRows } = await db
      .deleteFrom('notifications')
      .where('seq', 'in', old)
      .executeTakeFirstOrThrow();
    if (numDeletedRows > 0) return {};
    await db
      .deleteFrom('notificationMails')
      .where(mail => mail.not(isRecent('sentAt', now(), DAY_MS)))
      .execute();
  },
});
