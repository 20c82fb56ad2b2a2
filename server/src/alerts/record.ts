import { flag } from '../db/columns';
import type { Tx } from '../platform/transaction';
import type { Found } from '../search/matcher';

/** An alert that matches a post. */
export interface Hit extends Found {
  postSeq: number;
  userId: string;
  alertSeq: number;
}

/** Puts hits on their owners' lists of matches. Doing so twice changes nothing. */
export async function recordHits(tx: Tx, hits: Hit[]): Promise<void> {
  if (hits.length === 0) return;
  await tx.db
    .insertInto('matches')
    .values(
      hits.map(({ userId, postSeq }) => ({
        userId,
        postSeq,
        settled: 0 as const,
        createdAt: tx.now(),
      })),
    )
    .onConflict(conflict => conflict.doNothing())
    .execute();
  await tx.db
    .insertInto('matchReasons')
    .values(
      hits.map(({ postSeq, userId, alertSeq, loose, word, reason }) => ({
        postSeq,
        userId,
        alertSeq,
        loose: flag(loose),
        word,
        reason: reason ? JSON.stringify(reason) : null,
      })),
    )
    .onConflict(conflict =>
      conflict.columns(['postSeq', 'userId', 'alertSeq']).doUpdateSet(row => ({
        loose: row.ref('excluded.loose'),
        word: row.ref('excluded.word'),
        reason: row.ref('excluded.reason'),
      })),
    )
    .execute();
}
