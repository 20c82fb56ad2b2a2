import { ApiError, type KnownMatch, type Refinement } from '@giveaway/core';
import { sql } from 'kysely';
import type { AlertRow } from '../db/tables/alerts';
import type { PostRow } from '../db/tables/posts';
import { found } from '../platform/records';
import type { Scope, Tx } from '../platform/transaction';
import { readText } from '../search/matcher';
import { inAudience } from '../visibility/posts';
import { alertIsWatching, judge } from './criteria';
import { clearNews } from './news';
import { fieldsFor, refinementsFor } from './refinements';
import { alertsOf, updateAlert } from './write';

type Learned = Refinement & { alertId: string };

export interface OwnMatch {
  seq: number;
  userId: string;
  learned: Learned | null;
  post: PostRow;
  /** The alert that is on and finds it best. */
  alert: AlertRow | undefined;
}

/** Also once its post has gone or was deleted, since the person knows the title by then. */
export async function ownMatch(scope: Scope, userId: string, postId: string): Promise<OwnMatch> {
  const { matchSeq, refinement, ...post } = found(
    await scope.db
      .selectFrom('posts')
      .innerJoin('matches', 'matches.postSeq', 'posts.seq')
      .selectAll('posts')
      .select(['matches.seq as matchSeq', 'refinement'])
      .where(row => row.and({ 'posts.id': postId, 'matches.userId': userId }))
      .where('posts.status', '<>', 'hidden')
      .where(inAudience(userId))
      .executeTakeFirst(),
  );
  const alerts = await scope.db
    .selectFrom('alerts')
    .selectAll()
    .where('userId', '=', userId)
    .where(alertIsWatching(scope.now()))
    .orderBy('seq')
    .execute();
  const text = readText(post.title, post.description);
  const finding = (loose: boolean): AlertRow | undefined =>
    alerts.find(alert => judge(alert, post, text)?.loose === loose);
  return {
    seq: matchSeq,
    userId,
    learned: JSON.parse(refinement ?? 'null') as Learned | null,
    post,
    alert: finding(false) ?? finding(true),
  };
}

export function showMatch({ post, alert }: OwnMatch): KnownMatch {
  return {
    title: post.title,
    alertId: alert?.id ?? null,
    refinements: alert ? refinementsFor(alert, post) : [],
  };
}

export async function dismissMatch(tx: Tx, { seq, userId }: OwnMatch): Promise<void> {
  await tx.db
    .updateTable('matches')
    .set({ dismissed: 1, settled: 1 })
    .where('seq', '=', seq)
    .execute();
  await clearNews(tx, userId, sql`matches.seq = ${seq}`);
}

async function setLearned(tx: Tx, match: OwnMatch, learned: Learned, on: boolean): Promise<void> {
  await tx.db
    .updateTable('matches')
    .set({ refinement: on ? JSON.stringify(learned) : null })
    .where('seq', '=', match.seq)
    .execute();
  const alert = (await alertsOf(tx, match.userId)).find(({ id }) => id === learned.alertId);
  if (alert) await updateAlert(tx, alert, fieldsFor(alert, learned, on));
}

/** Dismisses the match, and gives its alert one of the refinements that it offers. Returns which alert. */
export async function learnFrom(
  tx: Tx,
  match: OwnMatch,
  { kind, value }: Pick<Refinement, 'kind' | 'value'>,
): Promise<string> {
  const isIt = (some: Refinement): boolean => some.kind === kind && some.value === value;
  if (match.learned && isIt(match.learned)) return match.learned.alertId;
  const { alertId, refinements } = showMatch(match);
  const refinement = refinements.find(isIt);
  if (!alertId || !refinement) throw new ApiError('alert_changed');
  await dismissMatch(tx, match);
  await setLearned(tx, match, { ...refinement, alertId }, true);
  return alertId;
}

/** Undoes "Not interested", with what an alert learned from it. Returns which alert, if any. */
export async function restoreMatch(tx: Tx, match: OwnMatch): Promise<string | undefined> {
  await tx.db.updateTable('matches').set({ dismissed: 0 }).where('seq', '=', match.seq).execute();
  if (match.learned) await setLearned(tx, match, match.learned, false);
  return match.learned?.alertId;
}
