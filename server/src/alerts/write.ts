import { randomUUID } from 'node:crypto';
import { alertFields, ApiError, LIMITS, type ErrorCode, type Received } from '@giveaway/core';
import type { AlertRow } from '../db/tables/alerts';
import type { PostRow } from '../db/tables/posts';
import type { Neighbour } from '../http/viewer';
import { found, isRepeat } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { ownPost } from '../posts/queries';
import { readText } from '../search/matcher';
import { indexAlerts, unindexAlert } from './alert-index';
import { CRITERIA, judge } from './criteria';
import { listExistingPosts } from './existing';
import { isUnseen, takeBackLapsed } from './news';
import { recordHits } from './record';
import { defaultSettings, placeOf, withFields } from './settings';

/** Bounds the reading that one change to an alert causes. */
const MOST_KEPT = 200;

export function alertsOf(tx: Tx, userId: string): Promise<AlertRow[]> {
  return tx.db.selectFrom('alerts').selectAll().where('userId', '=', userId).execute();
}

/** Someone else's alert is private, so it answers 404. */
export async function ownAlert(tx: Tx, userId: string, alertId: string): Promise<AlertRow> {
  return found((await alertsOf(tx, userId)).find(alert => alert.id === alertId));
}

export async function deleteAlert(tx: Tx, { seq, userId }: AlertRow): Promise<void> {
  await unindexAlert(tx, seq);
  await tx.db.deleteFrom('matchReasons').where('alertSeq', '=', seq).execute();
  await tx.db.deleteFrom('alerts').where('seq', '=', seq).execute();
  await takeBackLapsed(tx, userId);
}

/**
 * Empties a changed alert's list, which the posts on offer then fill again. Matches that are new
 * or no longer on offer would be lost that way, so they stay if it still finds them.
 */
async function restartList(tx: Tx, alert: AlertRow): Promise<void> {
  const { seq: alertSeq, userId } = alert;
  const posts = await tx.db
    .selectFrom('matchReasons')
    .innerJoin('matches', 'matches.postSeq', 'matchReasons.postSeq')
    .innerJoin('posts', 'posts.seq', 'matches.postSeq')
    .selectAll('posts')
    .where('matchReasons.alertSeq', '=', alertSeq)
    .where('matches.userId', '=', userId)
    .where(row => row.or([isUnseen, row('posts.listed', '=', 0)]))
    .orderBy('matches.seq', 'desc')
    .limit(MOST_KEPT)
    .execute();
  await tx.db.deleteFrom('matchReasons').where('alertSeq', '=', alertSeq).execute();
  const hits = posts.flatMap(post => {
    const still = judge(alert, post, readText(post.title, post.description));
    return still ? { ...still, postSeq: post.seq, userId, alertSeq } : [];
  });
  await recordHits(tx, hits);
}

/** Returns whether it now looks for something else, so that existing posts are to be listed. */
export async function changeAlert(tx: Tx, before: AlertRow, after: AlertRow): Promise<boolean> {
  const retargeted = CRITERIA.some(column => before[column] !== after[column]);
  if (!retargeted && before.enabled === after.enabled) return false;
  const { seq, ...columns } = after;
  await tx.db
    .updateTable('alerts')
    .set({ ...columns, watchingSince: tx.now(), ...(retargeted && { lastMatchAt: null }) })
    .where('seq', '=', seq)
    .execute();
  if (retargeted) await restartList(tx, after);
  await takeBackLapsed(tx, after.userId);
  await unindexAlert(tx, seq);
  if (after.enabled) await indexAlerts(tx, [after]);
  return true;
}

export async function updateAlert(
  tx: Tx,
  alert: AlertRow,
  fields: Received<'updateAlert', 'body'>,
): Promise<void> {
  const wanted = await tx.db
    .selectFrom('posts')
    .select(['title', 'description', 'foundThings'])
    .where('id', '=', alert.postId)
    .executeTakeFirst();
  await changeAlert(tx, alert, withFields(alert, fields, wanted));
}

export async function createAlert(
  tx: Tx,
  owner: Neighbour,
  { id = randomUUID(), postId, replaces, ...fields }: Received<'createAlert', 'body'>,
): Promise<AlertRow> {
  const earlier = await tx.db
    .selectFrom('alerts')
    .selectAll()
    .where('id', '=', id)
    .executeTakeFirst();
  if (earlier && isRepeat(earlier.userId, owner.id)) return earlier;
  const post = postId ? await ownPost(tx, owner.id, postId) : undefined;
  if (post && post.type !== 'wanted') throw new ApiError('alert_needs_wanted_post', 'postId');
  const defaults = defaultSettings(post ? placeOf(post) : owner.home, owner.radiusKm);
  const followTitle = fields.followTitle ?? (!!post && !fields.keywords && !fields.category);
  const settings = withFields(defaults, { ...fields, followTitle }, post);
  if (replaces) await deleteAlert(tx, await ownAlert(tx, owner.id, replaces));
  if ((await alertsOf(tx, owner.id)).length >= LIMITS.alerts) throw new ApiError('alert_limit');

  const alert = await tx.db
    .insertInto('alerts')
    .values({
      ...settings,
      id,
      userId: owner.id,
      postId,
      watchingSince: tx.now(),
      createdAt: tx.now(),
    })
    .returningAll()
    .executeTakeFirstOrThrow();
  if (alert.enabled) await indexAlerts(tx, [alert]);
  return alert;
}

/** Saves the alert that came with a Wanted post, or returns why not. The post stays either way. */
export async function saveWantedAlert(
  tx: Tx,
  owner: Neighbour,
  post: PostRow,
  asked: NonNullable<Received<'createPost', 'body'>['alert']>,
): Promise<ErrorCode | undefined> {
  // Only a repeated request finds the post closed or its alert there already.
  const saved = (await alertsOf(tx, owner.id)).some(alert => alert.postId === post.id);
  if (saved || !(post.listed || post.status === 'waiting')) return undefined;
  const fields = alertFields.safeParse(asked);
  if (!fields.success) return 'keywords_too_long';
  try {
    const alert = await createAlert(tx, owner, { ...fields.data, postId: post.id });
    await tx.enqueue(listExistingPosts, { alertId: alert.id });
    return undefined;
  } catch (error) {
    if (error instanceof ApiError) return error.code;
    throw error;
  }
}

/** Removes all that alerts know about a person. */
export async function purgeAlerts(tx: Tx, userId: string): Promise<void> {
  for (const alert of await alertsOf(tx, userId)) await deleteAlert(tx, alert);
  await tx.db.deleteFrom('matches').where('userId', '=', userId).execute();
}
