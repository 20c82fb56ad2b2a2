import { sql } from 'kysely';
import { isAmong } from '../db/lists';
import type { AlertRow } from '../db/tables/alerts';
import type { Context } from '../platform/context';
import { defineJob } from '../platform/jobs';
import { seqBefore } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { findPosts } from '../search/search-posts';
import { alertIsWatching, asksForKindOf, centreOf, CRITERIA, queryOf } from './criteria';
import { recordHits, type Hit } from './record';

/** Pages of existing posts to list. Beyond these, search is the better tool. */
const MOST_PAGES = { proper: 10, loose: 1 };

function watchingAlert(scope: Scope, alertId: string): Promise<AlertRow | undefined> {
  return scope.db
    .selectFrom('alerts')
    .selectAll()
    .where('id', '=', alertId)
    .where(alertIsWatching(scope.now()))
    .executeTakeFirst();
}

async function existingHits(scope: Scope, alert: AlertRow, loose: boolean): Promise<Hit[]> {
  const { userId, radiusKm, category } = alert;
  const nearby = {
    viewerId: userId,
    centre: centreOf(alert),
    radiusKm,
    category: category ?? undefined,
  };
  const hits = new Map<number, Hit>();
  let cursor: string | undefined;
  for (let pages = MOST_PAGES[loose ? 'loose' : 'proper']; pages > 0; pages--) {
    const { nextCursor } = await findPosts(
      scope,
      { ...nearby, before: seqBefore(cursor) },
      {
        query: queryOf(alert),
        loose,
        accepts: (post, found) => {
          // A post since the alert was saved has a job of its own, which may still push it.
          const fits =
            post.ownerId !== userId &&
            post.editedAt <= alert.watchingSince &&
            asksForKindOf(alert, post);
          if (fits)
            hits.set(post.seq, { ...found, postSeq: post.seq, userId, alertSeq: alert.seq });
          return fits;
        },
      },
    );
    if (!nextCursor) break;
    cursor = nextCursor;
  }
  return [...hits.values()];
}

/** Lists the posts that an alert finds when it starts to watch. None of them is ever pushed. */
export async function listExisting(ctx: Context, alertId: string): Promise<void> {
  const alert = await watchingAlert(ctx, alertId);
  if (!alert) return;
  const proper = await existingHits(ctx, alert, false);
  const loose = alert.keywords === '' && !alert.title ? [] : await existingHits(ctx, alert, true);
  const hits = [...proper, ...loose].sort((one, other) => one.postSeq - other.postSeq);
  if (hits.length === 0) return;

  await ctx.transact(async tx => {
    const current = await watchingAlert(tx, alertId);
    if (CRITERIA.some(column => current?.[column] !== alert[column])) return;
    await recordHits(tx, hits);
    if (proper.length === 0) return;
    await tx.db
      .updateTable('matches')
      .set({ settled: 1 })
      .where('userId', '=', alert.userId)
      .where(
        isAmong(
          tx.engine,
          sql`"postSeq"`,
          proper.map(hit => hit.postSeq),
        ),
      )
      .execute();
    await tx.db
      .updateTable('alerts')
      .set({ lastMatchAt: current?.lastMatchAt ?? tx.now() })
      .where('seq', '=', alert.seq)
      .execute();
  });
}

export const listExistingPosts = defineJob<{ alertId: string }>({
  name: 'alert.listExisting',
  key: ({ alertId }) => alertId,
  step: (ctx, { alertId }) => listExisting(ctx, alertId),
});
