import { sql } from 'kysely';
import { groupBy } from '../platform/group-by';
import { flag } from '../db/columns';
import { isAmong } from '../db/lists';
import type { PostRow } from '../db/tables/posts';
import { notifyAll } from '../notifications/notify';
import type { Tx } from '../platform/transaction';
import { heldBack } from './daily-ten';
import { matchesChanged } from './news';
import type { Hit } from './record';
import { earlierMatches } from './reposts';

/** `isNews` is false for a post that is older than the alert. */
export type DatedHit = Hit & { isNews: boolean };

const ownersOf = (hits: { userId: string }[]): string[] => [
  ...new Set(hits.map(hit => hit.userId)),
];

async function stamp(tx: Tx, column: 'lastMatchAt' | 'lastNotifiedAt', hits: Hit[]): Promise<void> {
  if (hits.length === 0) return;
  const seqs = hits.map(hit => hit.alertSeq);
  await tx.db
    .updateTable('alerts')
    .set(column, tx.now())
    .where(isAmong(tx.engine, sql`seq`, seqs))
    .execute();
}

/** Sends each owner of these recorded hits the one push for the post, or forgoes it for good. */
export async function pushOnce(tx: Tx, post: PostRow, hits: DatedHit[]): Promise<void> {
  if (hits.length === 0) return;
  const matchesOf = (userIds: string[]) =>
    tx.db.updateTable('matches').where('postSeq', '=', post.seq).where('userId', 'in', userIds);
  const settled = await matchesOf(ownersOf(hits))
    .set({ settled: 1 })
    .where('settled', '=', 0)
    .returning('userId')
    .execute();
  const newlyFound = hits.filter(hit => settled.some(row => row.userId === hit.userId));
  await stamp(tx, 'lastMatchAt', newlyFound);
  if (newlyFound.length === 0) return;

  // A thing that is posted again carries on where its deleted post left off.
  const known = await earlierMatches(tx, post, ownersOf(newlyFound));
  for (const alike of groupBy(known, ({ dismissed, isNew }) => `${dismissed} ${isNew}`)) {
    const [{ dismissed, isNew }] = alike;
    await matchesOf(ownersOf(alike))
      .set({ dismissed, unseen: flag(Boolean(isNew)) })
      .execute();
  }
  if (known.length > 0) await tx.broadcast(matchesChanged, ownersOf(known));
  const news = newlyFound.filter(hit => hit.isNews && !ownersOf(known).includes(hit.userId));
  if (news.length === 0) return;

  const held = await heldBack(tx, post.ownerId, news);
  const notification = {
    kind: 'alert',
    actorId: post.ownerId,
    postId: post.id,
    onceKey: `alert:${post.id}`,
  } as const;
  const due = ownersOf(news).filter(userId => !held.has(userId));
  const told = await notifyAll(
    tx,
    due.map(userId => ({ ...notification, userId })),
  );
  const untold = ownersOf(news).filter(userId => !told.includes(userId));
  for (const alike of groupBy(untold, userId => held.get(userId) ?? null)) {
    await matchesOf(alike)
      .set({ unseen: 1, heldBack: held.get(alike[0]) })
      .execute();
  }
  if (untold.length > 0) await tx.broadcast(matchesChanged, untold);
  if (told.length === 0) return;
  await matchesOf(told).set({ unseen: 1, notifiedAt: tx.now() }).execute();
  await stamp(
    tx,
    'lastNotifiedAt',
    hits.filter(hit => told.includes(hit.userId)),
  );
}
