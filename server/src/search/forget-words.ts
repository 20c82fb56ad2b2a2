import { sql } from 'kysely';
import { excludeWriters } from '../db/scrub';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';

const ROWS_AT_ONCE = 1000;

/** In this order, since a piece is kept for as long as a post has its word. */
const SWEEPS = [
  {
    table: 'postTerms',
    key: sql`term, cell, seq`,
    users: sql`posts where posts.seq = "postTerms".seq and listed = 1`,
  },
  {
    table: 'wordPieces',
    key: sql`piece, term`,
    users: sql`"postTerms" where "postTerms".term = "wordPieces".term`,
  },
] as const;

interface Sweeping {
  runAt?: number;
  /** Its place in `SWEEPS`, and the key of the last row that was looked at there. */
  sweep?: number;
  after?: number[];
}

/** Returns the key of the batch's last row, or undefined at the end of the table. */
async function forgetBatch(
  tx: Tx,
  { table, key, users }: (typeof SWEEPS)[number],
  after?: number[],
): Promise<number[] | undefined> {
  // A post being published counts on the pieces that it found already there.
  if (table === 'wordPieces') await excludeWriters(tx, table);
  const ahead = sql`from ${sql.table(table)}
    where ${after ? sql`(${key}) > (${sql.join(after)})` : sql`true`}`;
  const { rows } = await sql<Record<string, number>>`select ${key} ${ahead}
    order by ${key} limit 1 offset ${ROWS_AT_ONCE}`.execute(tx.db);
  const last = rows[0] && Object.values(rows[0]);
  // The offset keeps PostgreSQL from reading the other table whole for each batch.
  await sql`delete ${ahead} and ${last ? sql`(${key}) <= (${sql.join(last)})` : sql`true`}
    and not exists (select 1 from ${users} limit 1 offset 0)`.execute(tx.db);
  return last;
}

/**
 * A post that goes leaves behind the hashed pieces of its words, and the terms that only an earlier
 * matcher gave it. A name or a phone number can be pieced together from them.
 */
export const forgetWords = defineJob<Sweeping>({
  name: 'account.forgetWords',
  priority: 'low',
  key: ({ runAt }) => String(runAt),
  neverGivesUp: true,
  step: inTransaction(async (tx, { sweep = 0, after }) => {
    const current = SWEEPS[sweep];
    if (!current) return undefined;
    const last = await forgetBatch(tx, current, after);
    return last ? { sweep, after: last } : { sweep: sweep + 1 };
  }),
});

/** It reads the whole index, so all deletions of one period share the run at its end. */
export function scheduleForgetWords(tx: Tx, periodMs: number): Promise<void> {
  const runAt = (Math.floor(tx.now() / periodMs) + 1) * periodMs;
  return tx.enqueue(forgetWords, { runAt }, runAt);
}
