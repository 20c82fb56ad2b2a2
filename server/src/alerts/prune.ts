import { DAY_MS } from '@giveaway/core';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';

/** Counted from the day on which a post expired, or would have. */
const KEPT_MS = 60 * DAY_MS;

type Position = { afterSeq?: number };

async function pruneBatch(tx: Tx, { afterSeq = 0 }: Position): Promise<Position | undefined> {
  const matched = await tx.db
    .selectFrom('matches')
    .select('postSeq')
    .distinct()
    .where('postSeq', '>', afterSeq)
    .orderBy('postSeq')
    .limit(BATCH_SIZE)
    .execute();
  const last = matched.at(-1);
  if (!last) return undefined;
  const old = tx.db
    .selectFrom('posts')
    .select('seq')
    .where(
      'seq',
      'in',
      matched.map(match => match.postSeq),
    )
    .where('status', 'in', ['active', 'done', 'deleted'])
    .where('expiresAt', '<', tx.now() - KEPT_MS);
  await tx.db.deleteFrom('matchReasons').where('postSeq', 'in', old).execute();
  // An expired post can be renewed, and must then not be pushed to the same people again.
  const over = old.where('status', '<>', 'active');
  await tx.db.deleteFrom('matches').where('postSeq', 'in', over).execute();
  return { afterSeq: last.postSeq };
}

/** Takes posts that are long gone off everyone's matches. */
export const pruneMatches = defineJob({
  name: 'matches.prune',
  every: 7 * DAY_MS,
  step: inTransaction(pruneBatch),
});
