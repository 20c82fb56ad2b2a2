import { DAY_MS, LIMITS } from '@giveaway/core';
import { sql, type UpdateObject } from 'kysely';
import type { Tables } from '../db/database';
import { nextPostSeq } from '../db/next-post-seq';
import type { PostRow } from '../db/tables/posts';
import { notify } from '../notifications/notify';
import type { Scope, Tx } from '../platform/transaction';
import type { Condition } from '../visibility/people';
import { inAudience } from '../visibility/posts';
import { IN_LINE_ORDER, postIsWaiting, postTakesSlot } from './queries';

// An owner's posts past the limit stand in one line, which the app calls "Up next".

export const POST_LIFE_MS = LIMITS.postLifeDays * DAY_MS;

export type Changes = Partial<Omit<PostRow, 'seq'>> & Pick<UpdateObject<Tables, 'posts'>, 'seq'>;

export const OUT_OF_LINE = { waitingSince: null, lifeLeft: null, wantedId: null };

export async function freeSlots(tx: Tx, ownerId: string): Promise<number> {
  const { taken } = await tx.db
    .selectFrom('posts')
    .select(post => post.fn.countAll<number>().as('taken'))
    .where('ownerId', '=', ownerId)
    .where(postTakesSlot(tx.now()))
    .executeTakeFirstOrThrow();
  return LIMITS.activePosts - taken;
}

/** It waits ahead of new posts, and meanwhile counts as expired, so that it can still be reserved or lent. */
export function parked(now: number, lifeLeft: number): Changes {
  return { expiresAt: now, waitingSince: now, lifeLeft };
}

/** Its time has run out in line. A returned post's days do not count down there. */
export const postHasLapsed = (now: number): Condition => sql`(${postIsWaiting} and
  coalesce(posts."goBy", case when posts.status = 'active' and posts."lifeLeft" is null
    then posts."expiresAt" end, ${now + 1}) <= ${now})`;

/** Nothing goes out while its owner is suspended or its group is hidden. */
const postMayGoOut = (now: number): Condition =>
  sql`(${postIsWaiting} and not ${postHasLapsed(now)} and ${inAudience(sql.ref('posts.ownerId'))})`;

/** For jobs that go through all lines, one a step. */
export async function nextOwnerInLine(
  { db }: Scope,
  afterOwnerId: string,
): Promise<string | undefined> {
  const next = await db
    .selectFrom('posts')
    .select('ownerId')
    .where(postIsWaiting)
    .where('ownerId', '>', afterOwnerId)
    .orderBy('ownerId')
    .limit(1)
    .executeTakeFirst();
  return next?.ownerId;
}

export function lineOf(tx: Tx, ownerId: string): Promise<PostRow[]> {
  return tx.db
    .selectFrom('posts')
    .selectAll()
    .where('ownerId', '=', ownerId)
    .where(postMayGoOut(tx.now()))
    .orderBy(IN_LINE_ORDER)
    .execute();
}

/** One that has never been out goes to the top of the feed, and every listener meets it as new. */
export function goingOut(tx: Tx, { status, chooseAt, lifeLeft }: PostRow): Changes {
  const now = tx.now();
  if (status !== 'waiting')
    return { ...OUT_OF_LINE, expiresAt: lifeLeft === null ? undefined : now + lifeLeft };
  return {
    seq: nextPostSeq(tx.engine),
    status: 'active',
    chooseAt: chooseAt !== null && chooseAt > now ? chooseAt : null,
    createdAt: now,
    editedAt: now,
    expiresAt: now + POST_LIFE_MS,
  };
}

export async function tellOfFirstTurn(tx: Tx, { status, ownerId, id }: PostRow): Promise<void> {
  if (status === 'waiting') await notify(tx, { userId: ownerId, kind: 'published', postId: id });
}
