import { MINUTE_MS } from '@giveaway/core';
import { sql } from 'kysely';
import type { PostRow } from '../db/tables/posts';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import type { Condition } from '../visibility/people';
import { warnNextOwner } from './expiry-warning';
import { changePost, relist } from './lifecycle';
import { OUT_OF_LINE, POST_LIFE_MS, postHasLapsed } from './line';

const hasExpired = (now: number): Condition =>
  sql`listed = 1 and "expiryWarned" = 1 and "expiresAt" <= ${now}`;
/** Only a clock that was ahead for a while leaves such posts. */
const wasSweptEarly = (now: number): Condition =>
  sql`listed = 0 and status = 'active' and "waitingSince" is null
    and "expiresAt" > ${now} and "expiresAt" <= ${now + POST_LIFE_MS}`;

/** Returns whether it found any. */
async function handleSome(
  tx: Tx,
  isDue: (now: number) => Condition,
  handle: (post: PostRow) => Promise<unknown>,
): Promise<boolean> {
  const posts = await tx.db
    .selectFrom('posts')
    .selectAll()
    .where(isDue(tx.now()))
    .limit(BATCH_SIZE)
    .execute();
  for (const post of posts) await handle(post);
  return posts.length > 0;
}

/** In this order, each until it finds nothing more. */
const SWEEPS: ((tx: Tx) => Promise<boolean>)[] = [
  tx => handleSome(tx, wasSweptEarly, post => relist(tx, [post], () => post.expiresAt - tx.now())),
  warnNextOwner,
  tx => handleSome(tx, hasExpired, post => changePost(tx, post, {})),
  tx =>
    handleSome(tx, postHasLapsed, post =>
      changePost(tx, post, { status: 'active', ...OUT_OF_LINE }),
    ),
];

/** Queries hide a post the moment it expires. This warns beforehand, and tidies the indexes after. */
export const sweepExpiry = defineJob<{ sweep?: number }>({
  name: 'posts.expiry',
  every: 5 * MINUTE_MS,
  step: inTransaction(async (tx, { sweep = 0 }) => {
    for (const [index, sweepSome] of SWEEPS.entries()) {
      if (index >= sweep && (await sweepSome(tx))) return { sweep: index };
    }
  }),
});
