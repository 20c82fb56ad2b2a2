import { MINUTE_MS } from '@giveaway/core';
import type { PostRow } from '../db/tables/posts';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { postById } from '../posts/queries';
import { handOver, remove } from './reservations';

const UNDO_MS = MINUTE_MS;

export const deleteUnlessUndone = defineJob<{ postId: string; closedAt: number }>({
  name: 'handover.deleteUnlessUndone',
  neverGivesUp: true,
  step: inTransaction(async (tx, closing) => {
    const stands = await tx.db
      .selectFrom('closings')
      .select('postId')
      .where(row => row.and(closing))
      .executeTakeFirst();
    if (stands) await remove(tx, await postById(tx, closing.postId));
  }),
});

/** A deleted post has lost its photos, so for a minute it only counts as gone elsewhere. */
export async function deleteUndoably(tx: Tx, post: PostRow): Promise<void> {
  await handOver(tx, [post], null);
  await tx.enqueue(deleteUnlessUndone, { postId: post.id, closedAt: tx.now() }, tx.now() + UNDO_MS);
}
