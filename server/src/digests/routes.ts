import { DAY_MS, MINUTE_MS } from '@giveaway/core';
import { digestChosen, homeMoved } from '../accounts/profile';
import { loadUser } from '../accounts/sessions';
import type { Api } from '../http/api';
import type { Viewer } from '../http/viewer';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { ABSENCE_MS, nextDigestAt } from './schedule';
import { newestPostSeq, sendDigest } from './send';

/** Only a wrong clock plans a digest further ahead. */
const FURTHEST_MS = 9 * DAY_MS;

const queueDigests = defineJob<object>({
  name: 'digests.queue',
  every: MINUTE_MS,
  step: inTransaction(async tx => {
    const now = tx.now();
    const readers = await tx.db
      .selectFrom('users')
      .selectAll()
      .where(user =>
        user.or([user('digestDueAt', '<=', now), user('digestDueAt', '>', now + FURTHEST_MS)]),
      )
      .limit(BATCH_SIZE)
      .execute();
    for (const reader of readers) {
      const digestDueAt = reader.visitedAt > now - ABSENCE_MS ? nextDigestAt(tx, reader) : null;
      await tx.db.updateTable('users').set({ digestDueAt }).where('id', '=', reader.id).execute();
      if (digestDueAt) await tx.enqueue(sendDigest, { userId: reader.id });
    }
    return readers.length === BATCH_SIZE ? {} : undefined;
  }),
});

/** Notes a visit. Digests that were not running start with what is posted from now on. */
async function keepUp(tx: Tx, userId: string, isNewChoice = false): Promise<void> {
  const user = await loadUser(tx, userId);
  const isRunning = user.digestDueAt !== null;
  await tx.db
    .updateTable('users')
    .set({
      visitedAt: tx.now(),
      digestDueAt: isRunning && !isNewChoice ? undefined : nextDigestAt(tx, user, !isRunning),
      digestSeq: isRunning ? undefined : await newestPostSeq(tx),
    })
    .where('id', '=', userId)
    .execute();
}

export function registerDigests({ ctx, fastify }: Api): void {
  ctx.events.on(digestChosen, ({ userId }, tx) => keepUp(tx, userId, true));
  ctx.events.on(homeMoved, ({ userId }, tx) => keepUp(tx, userId));
  fastify.addHook('preHandler', async request => {
    const viewer = request.getDecorator<Viewer | null>('viewer');
    const isReader = viewer?.digest && viewer.digest !== 'off';
    if (!isReader || Math.abs(ctx.now() - viewer.visitedAt) <= DAY_MS) return;
    // Reading goes on when this fails, as it does on a full disk.
    await ctx
      .transact(tx => keepUp(tx, viewer.id))
      .catch((error: unknown) => ctx.log.warn({ err: error }, 'a reader’s visit was not noted'));
  });
  ctx.jobs.register(queueDigests, sendDigest);
}
