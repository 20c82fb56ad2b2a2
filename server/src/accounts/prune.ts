import { DAY_MS } from '@giveaway/core';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import { endSessions } from './sessions';

const UNUSED_SESSION_MS = 365 * DAY_MS;

export const forgetUnusedSessions = defineJob<object>({
  name: 'sessions.forget',
  every: DAY_MS,
  step: inTransaction(async tx => {
    // The year starts now for those whose use an earlier release, or a wrong clock, did not record.
    await tx.db
      .updateTable('sessions')
      .set({ usedAt: tx.now() })
      .where(row => row.or([row('usedAt', 'is', null), row('usedAt', '>', tx.now() + DAY_MS)]))
      .execute();
    const unused = await tx.db
      .selectFrom('sessions')
      .select(['userId', 'tokenHash'])
      .where('usedAt', '<', tx.now() - UNUSED_SESSION_MS)
      .limit(BATCH_SIZE)
      .execute();
    for (const { userId, tokenHash } of unused) await endSessions(tx, userId, tokenHash);
    return unused.length > 0 ? {} : undefined;
  }),
});
