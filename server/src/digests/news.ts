import { DAY_MS, isOffer, metresBetween, type Point } from '@giveaway/core';
import { sql, type InferResult } from 'kysely';
import type { Db } from '../db/database';
import { isAmong } from '../db/lists';
import { prepared, type Blanks } from '../db/prepared';
import type { UserRow } from '../db/tables/accounts';
import { approxPointOf } from '../location/post-place';
import { shifted } from '../platform/clock';
import { groupBy } from '../platform/group-by';
import type { Scope } from '../platform/transaction';
import { scanNearby } from '../posts/nearby';
import { postListedFor } from '../visibility/posts';

const MOST = { offers: 12, wishes: 4, ofOnePerson: 4 };
/** A city's week is not read to its end. */
const MOST_READ = 200;
/** After a pause, older posts are no longer new. It leaves room for a weekly digest that is late. */
const NEW_FOR_MS = 14 * DAY_MS;

type Reader = Pick<UserRow, 'id' | 'radiusKm' | 'digestSeq'> & { home: Point };
export type NewPost = InferResult<ReturnType<typeof selectPosts>>[number] & { metres: number };

export interface News {
  offers: NewPost[];
  wishes: NewPost[];
  unshown: number;
  /** There are more than were counted. */
  isCut: boolean;
}

function selectPosts(db: Db) {
  return db
    .selectFrom('posts')
    .select(['id', 'ownerId', 'type', 'title', 'photoKeys', 'approxLat', 'approxLng']);
}

/** Not their own, nor what they were told of as a match, turned down, were offered or asked for. */
const unknownAmong = prepared(
  (
    { db, engine },
    { userId, seqs, now }: Blanks<{ userId: string; seqs: number[]; now: number }>,
  ) =>
    selectPosts(db)
      .where(isAmong(engine, sql`posts.seq`, seqs))
      .where(postListedFor(userId, now))
      .where('ownerId', '<>', userId)
      .where('createdAt', '>', shifted(now, -NEW_FOR_MS))
      .where(sql<boolean>`not exists (select 1 from matches where "postSeq" = posts.seq
        and "userId" = ${userId} and ("notifiedAt" is not null or dismissed = 1))`)
      .where(sql<boolean>`not exists (select 1 from conversations
        where "postId" = posts.id and "visitorId" = ${userId} and "askedSeq" is not null)`),
);

/** Everyone's first post, nearest first, then everyone's second, and so on. */
function fairChoice(posts: NewPost[], count: number): NewPost[] {
  const nearestFirst = posts.toSorted((a, b) => a.metres - b.metres);
  return groupBy(nearestFirst, post => post.ownerId)
    .flatMap(theirs => theirs.slice(0, MOST.ofOnePerson).map((post, round) => ({ post, round })))
    .sort((a, b) => a.round - b.round)
    .slice(0, count)
    .map(({ post }) => post);
}

/** What has come out near the reader since their last digest, up to the post `throughSeq`. */
export async function newsFor(scope: Scope, reader: Reader, throughSeq: number): Promise<News> {
  const { id: userId, home, radiusKm, digestSeq } = reader;
  const nearby = { viewerId: userId, centre: home, radiusKm, before: throughSeq + 1 };
  const seqs: number[] = [];
  for await (const batch of scanNearby(scope, nearby)) {
    const fresh = batch.filter(seq => seq > digestSeq);
    if (seqs.push(...fresh) > MOST_READ || fresh.length < batch.length) break;
  }
  const rows = await unknownAmong(scope, {
    userId,
    seqs: seqs.slice(0, MOST_READ),
    now: scope.now(),
  });
  const posts = rows.map(row => ({ ...row, metres: metresBetween(home, approxPointOf(row)) }));
  const offers = fairChoice(
    posts.filter(post => isOffer(post.type)),
    MOST.offers,
  );
  const wishes = fairChoice(
    posts.filter(post => !isOffer(post.type)),
    MOST.wishes,
  );
  const unshown = posts.length - offers.length - wishes.length;
  return { offers, wishes, unshown, isCut: seqs.length > MOST_READ };
}
