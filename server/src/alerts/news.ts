import type { Received } from '@giveaway/core';
import { sql, type RawBuilder } from 'kysely';
import type { PostRow } from '../db/tables/posts';
import { markSeen } from '../notifications/seen';
import { takeBack } from '../notifications/take-back';
import { signal } from '../platform/signal';
import type { Scope, Tx } from '../platform/transaction';
import type { Condition } from '../visibility/people';
import { postListedFor } from '../visibility/posts';
import { alertIsWatching } from './criteria';

/** Badges read "99+" beyond this. */
const MOST_COUNTED = 100;

/** Broadcast, when these people's count of new matches changes without a notification to say so. */
export const matchesChanged = signal<string[]>('alert.matchesChanged');

// These conditions are for queries on the table "matches".

/** Written out, since only then is the partial index used. */
export const isUnseen: Condition = sql`matches.unseen = 1`;

/** A pushed match is seen with its notification. The query must join "posts". */
export const matchIsNew: RawBuilder<boolean> = sql`(${isUnseen} and (matches."notifiedAt" is null
  or exists (select 1 from notifications where notifications."userId" = matches."userId"
    and notifications."onceKey" = 'alert:' || posts.id and notifications."seenAt" is null)))`;

function foundBy(alerts: Condition): Condition {
  return sql`exists (select 1 from "matchReasons" as reason join alerts on alerts.seq = reason."alertSeq"
    where reason."postSeq" = matches."postSeq" and reason."userId" = matches."userId"
    and reason.loose = 0 and ${alerts})`;
}

export async function countNewMatches(scope: Scope, userId: string): Promise<number> {
  const rows = await scope.db
    .selectFrom('matches')
    .innerJoin('posts', 'posts.seq', 'matches.postSeq')
    .select('matches.seq')
    .where('matches.userId', '=', userId)
    .where(matchIsNew)
    .where(postListedFor(userId, scope.now()))
    .limit(MOST_COUNTED)
    .execute();
  return rows.length;
}

/** These matches stop being new, which takes their badge and calls off their mail. */
export async function clearNews(tx: Tx, userId: string, which: Condition): Promise<void> {
  const notified = await tx.db
    .selectFrom('matches')
    .innerJoin('posts', 'posts.seq', 'matches.postSeq')
    .select('posts.id')
    .where('matches.userId', '=', userId)
    .where('matches.notifiedAt', 'is not', null)
    .where(matchIsNew)
    .where(which)
    .execute();
  for (const { id: postId } of notified) await markSeen(tx, userId, { kind: 'alert', postId });
  const { numUpdatedRows } = await tx.db
    .updateTable('matches')
    .set({ unseen: 0 })
    .where('userId', '=', userId)
    .where(isUnseen)
    .where(which)
    .executeTakeFirstOrThrow();
  if (numUpdatedRows > 0) await tx.broadcast(matchesChanged, [userId]);
}

/** For the matches that no alert of the person watches for any more. */
export function takeBackLapsed(tx: Tx, userId: string): Promise<void> {
  return clearNews(tx, userId, sql`not ${foundBy(alertIsWatching(tx.now()))}`);
}

/** A notification shows its post's title of today, so it goes if that is no match for its reader. */
export async function takeBackMismatched(tx: Tx, post: PostRow, userIds?: string[]): Promise<void> {
  const mismatched = await tx.db
    .selectFrom('matches')
    .select('userId')
    .where('postSeq', '=', post.seq)
    .where('notifiedAt', 'is not', null)
    .where(sql<boolean>`not ${foundBy(sql`1 = 1`)}`)
    .$if(!!userIds, some => some.where('userId', 'in', userIds ?? []))
    .execute();
  const userId = mismatched.map(match => match.userId);
  await takeBack(tx, { kind: 'alert', postId: post.id, userId });
}

export function markMatchesSeen(
  tx: Tx,
  userId: string,
  { throughPostId, alertId }: Received<'markMatchesSeen', 'body'>,
): Promise<void> {
  const newest = tx.db
    .selectFrom('matches as shown')
    .innerJoin('posts as post', 'post.seq', 'shown.postSeq')
    .select('shown.seq')
    .where('shown.userId', '=', userId)
    .where('post.id', '=', throughPostId);
  const ofAlert = alertId ? foundBy(sql`alerts.id = ${alertId}`) : sql`1 = 1`;
  return clearNews(tx, userId, sql`(matches.seq <= ${newest} and ${ofAlert})`);
}
