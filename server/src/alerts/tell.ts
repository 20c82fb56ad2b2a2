import { sql } from 'kysely';
import { isAmong } from '../db/lists';
import type { AlertRow } from '../db/tables/alerts';
import type { PostRow } from '../db/tables/posts';
import type { Context } from '../platform/context';
import type { Tx } from '../platform/transaction';
import { readText, type Found, type Text } from '../search/matcher';
import { isActiveUser } from '../visibility/people';
import { postListedFor } from '../visibility/posts';
import { alertIsWatching, judge } from './criteria';
import { takeBackLapsed, takeBackMismatched } from './news';
import { pushOnce, type DatedHit } from './push';
import { recordHits } from './record';

export interface ReadPost {
  post: PostRow;
  text: Text;
  /** The alerts that have it on their lists already. */
  listing: Set<number>;
}

interface Verdict {
  alert: AlertRow;
  found: Found | null;
}

/** The hits of those alerts that are on, unchanged, and whose owners may see the post just now. */
async function validHits(tx: Tx, post: PostRow, verdicts: Verdict[]): Promise<DatedHit[]> {
  const seeker = sql.ref<string>('alerts.userId');
  const seqs = verdicts.flatMap(({ alert, found }) => (found ? alert.seq : []));
  const current = await tx.db
    .selectFrom(['posts', 'alerts'])
    .select(['alerts.seq', 'alerts.watchingSince'])
    .where('posts.seq', '=', post.seq)
    // A later edit has a job of its own.
    .where('posts.editedAt', '=', post.editedAt)
    .where(isAmong(tx.engine, sql`alerts.seq`, seqs))
    .where('alerts.userId', '<>', post.ownerId)
    .where(alertIsWatching(tx.now()))
    .where(isActiveUser(seeker))
    .where(postListedFor(seeker, tx.now()))
    .execute();
  const since = new Map(current.map(alert => [alert.seq, alert.watchingSince]));
  return verdicts.flatMap(({ alert: { seq, userId, watchingSince }, found }) => {
    // An alert that changed meanwhile has listed the post by itself, if it still matches.
    if (!found || since.get(seq) !== watchingSince) return [];
    const isNews = post.editedAt >= watchingSince;
    return { ...found, postSeq: post.seq, userId, alertSeq: seq, isNews };
  });
}

/** After an edit, these alerts find the post no longer, or only as a close match. */
async function unlist(tx: Tx, post: PostRow, lapsed: Verdict[]): Promise<void> {
  if (lapsed.length === 0) return;
  const gone = lapsed.flatMap(({ alert, found }) => (found ? [] : alert.seq));
  await tx.db
    .deleteFrom('matchReasons')
    .where('postSeq', '=', post.seq)
    .where(isAmong(tx.engine, sql`"alertSeq"`, gone))
    .execute();
  const userIds = [...new Set(lapsed.map(({ alert }) => alert.userId))];
  for (const userId of userIds) await takeBackLapsed(tx, userId);
  await takeBackMismatched(tx, post, userIds);
}

/** With `editedAt`, a post that was edited since is left to the job of that edit. */
export async function readPost(
  ctx: Context,
  postSeq: number,
  editedAt?: number,
): Promise<ReadPost | undefined> {
  const post = await ctx.db
    .selectFrom('posts')
    .selectAll()
    .where('seq', '=', postSeq)
    .executeTakeFirst();
  if (!post || post.editedAt !== (editedAt ?? post.editedAt)) return undefined;
  const reasons = await ctx.db
    .selectFrom('matchReasons')
    .select('alertSeq')
    .where('postSeq', '=', postSeq)
    .execute();
  const listing = new Set(reasons.map(reason => reason.alertSeq));
  return { post, listing, text: readText(post.title, post.description) };
}

/** Lists the post for those of the alerts that it matches, and notifies each owner once at most. */
export async function tell(
  ctx: Context,
  { post, text, listing }: ReadPost,
  alertSeqs: number[],
): Promise<void> {
  const alerts = await ctx.db
    .selectFrom('alerts')
    .selectAll()
    .where(isAmong(ctx.engine, sql`seq`, alertSeqs))
    .execute();
  const verdicts = alerts.map(alert => ({ alert, found: judge(alert, post, text) }));
  await ctx.transact(async tx => {
    const hits = await validHits(tx, post, verdicts);
    await recordHits(tx, hits);
    await pushOnce(
      tx,
      post,
      hits.filter(hit => !hit.loose),
    );
    await unlist(
      tx,
      post,
      verdicts.filter(({ alert, found }) => listing.has(alert.seq) && found?.loose !== false),
    );
  });
}
