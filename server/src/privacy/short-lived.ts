import { DAY_MS, HOUR_MS } from '@giveaway/core';
import { forgetEndedCounts } from '../db/rate-counts';
import { NONCE_LIFE_MS } from '../identity/sign-in';
import { KEPT_MS } from '../inbox/queries';
import { isRecent } from '../platform/clock';
import { defineJob } from '../platform/jobs';

const NOTIFICATIONS_AT_ONCE = 500;

/** Tables whose rows count for a day at most, each with the time from which that is measured. */
const KEPT_FOR_A_DAY = [
  ['signInCodes', 'createdAt'],
  ['wrongCodes', 'createdAt'],
  ['sentMails', 'sentAt'],
  ['notificationMails', 'sentAt'],
] as const;

export const forgetShortLived = defineJob<object>({
  name: 'records.forget',
  every: HOUR_MS,
  async step({ db, database, now }) {
    const old = db
      .selectFrom('notifications')
      .select('seq')
      .where('createdAt', '<', now() - KEPT_MS)
      .limit(NOTIFICATIONS_AT_ONCE);
    const { numDeletedRows } = await db
      .deleteFrom('notifications')
      .where('seq', 'in', old)
      .executeTakeFirstOrThrow();
    if (numDeletedRows > 0) return {};

    for (const [table, time] of KEPT_FOR_A_DAY) {
      await db
        .deleteFrom(table)
        .where(row => row.not(isRecent(time, now(), DAY_MS)))
        .execute();
    }
    await db
      .deleteFrom('signInNonces')
      .where(nonce => nonce.not(isRecent('expiresAt', now() + NONCE_LIFE_MS, NONCE_LIFE_MS)))
      .execute();
    await forgetEndedCounts(database, now());
  },
});
