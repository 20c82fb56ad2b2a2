import { ApiError, metresBetween, roundedDistanceKm, type Point, type Post } from '@giveaway/core';
import { sql, type SelectQueryBuilder } from 'kysely';
import { toPerson } from '../accounts/person';
import type { Tables } from '../db/database';
import { isAmong } from '../db/lists';
import { prepared, type Blanks } from '../db/prepared';
import type { UserRow } from '../db/tables/accounts';
import type { PostRow } from '../db/tables/posts';
import { photoKeysOf } from '../photos/keys';
import { found, isoTime, isoTimeOrNull } from '../platform/records';
import type { Scope } from '../platform/transaction';
import type { Condition } from '../visibility/people';
import { postIsOpen, postListedFor, postVisibleTo } from '../visibility/posts';
import { approxPointOf } from '../location/post-place';

const OWNER_COLUMNS = ['displayName', 'avatarKey', 'ratingSum', 'ratingCount'] as const;
const SHOWN_COLUMNS = [
  'seq',
  'id',
  'ownerId',
  'type',
  'title',
  'description',
  'category',
  'photoKeys',
  'thumbhash',
  'approxLat',
  'approxLng',
  'geohash5',
  'wantsInExchange',
  'foundThings',
  'maxLendDays',
  'groupId',
  'status',
  'reservedForId',
  'pickupAt',
  'chooseAt',
  'goBy',
  'listed',
  'waitingSince',
  'createdAt',
  'editedAt',
  'expiresAt',
] as const;

type Owner = Pick<UserRow, (typeof OWNER_COLUMNS)[number]>;
export type PostWithOwner = PostRow & Owner;
/** What it takes to show a post. */
export type ShownPost = Pick<PostRow, (typeof SHOWN_COLUMNS)[number]> & Owner;

/** Who looks at a post, and from where its distance is measured. */
export interface Onlooker {
  id: string;
  home: Point;
}

/** Posts with their owners. Narrow it with a condition from `visibility/posts`. */
export function selectPosts({
  db,
}: Scope): SelectQueryBuilder<Tables, 'posts' | 'users', PostWithOwner> {
  return db
    .selectFrom('posts')
    .innerJoin('users', 'users.id', 'posts.ownerId')
    .selectAll('posts')
    .select(OWNER_COLUMNS);
}

/** The listed posts among these that the viewer may see, newest first. */
export const listedPosts = prepared(
  (
    { db, engine },
    { viewerId, seqs, now }: Blanks<{ viewerId: string; seqs: number[]; now: number }>,
  ) =>
    db
      .selectFrom('posts')
      .innerJoin('users', 'users.id', 'posts.ownerId')
      .select(SHOWN_COLUMNS.map(column => `posts.${column}` as const))
      .select(OWNER_COLUMNS)
      .where(isAmong(engine, sql`posts.seq`, seqs))
      .where(postListedFor(viewerId, now))
      .orderBy('posts.seq', 'desc'),
);

export function isOpen(post: Pick<PostRow, 'status' | 'expiresAt'>, now: number): boolean {
  return post.status === 'active' && post.expiresAt > now;
}

export function hasEnded({ status }: PostRow): boolean {
  return status === 'done' || status === 'deleted';
}

export function postTakesSlot(now: number): Condition {
  return sql`(posts.listed = 1 and ${postIsOpen(now)})`;
}

export const postIsWaiting: Condition = sql`posts."waitingSince" is not null`;

/**
 * Returned posts as they came back, then those that a neighbour wants, then those that have never been
 * out, then those that have had a turn. Among equals, what must go first.
 */
export const IN_LINE_ORDER = sql`case when posts."lifeLeft" is not null then posts."waitingSince" end nulls last,
  not exists (select 1 from posts as wanted where wanted.id = posts."wantedId" and wanted.listed = 1),
  posts.status <> 'waiting', posts."goBy" nulls last,
  case when posts.status = 'active' then posts."waitingSince" end, posts.seq`;

export function toPost(row: ShownPost, viewer: Onlooker, now: number): Post {
  const knowsReservation = viewer.id === row.ownerId || viewer.id === row.reservedForId;
  const { ownerId, displayName, avatarKey, ratingSum, ratingCount } = row;
  return {
    id: row.id,
    ownerId,
    owner: toPerson({
      id: ownerId,
      displayName,
      avatarKey,
      ratingSum,
      ratingCount,
      status: 'active',
    }),
    type: row.type,
    title: row.title,
    description: row.description,
    category: row.category,
    photoKeys: photoKeysOf(row),
    thumbhash: row.thumbhash,
    approxLat: row.approxLat,
    approxLng: row.approxLng,
    geohash5: row.geohash5,
    distanceKm: roundedDistanceKm(metresBetween(viewer.home, approxPointOf(row))),
    wantsInExchange: row.wantsInExchange,
    maxLendDays: row.maxLendDays,
    groupId: row.groupId,
    status: row.status,
    reservedForId: knowsReservation ? row.reservedForId : null,
    pickupAt: knowsReservation ? isoTimeOrNull(row.pickupAt) : null,
    chooseAt: isoTimeOrNull(row.chooseAt),
    goBy: isoTimeOrNull(row.goBy),
    expired: row.status === 'active' && !((row.listed || row.waitingSince) && isOpen(row, now)),
    waiting: viewer.id === ownerId && row.waitingSince !== null,
    createdAt: isoTime(row.createdAt),
    expiresAt: isoTime(row.expiresAt),
  };
}

export function idsOf(records: { id: string }[]): string[] {
  return records.map(record => record.id);
}

/** Whoever may see it. */
export function postById({ db }: Scope, id: string): Promise<PostRow> {
  return db.selectFrom('posts').selectAll().where('id', '=', id).executeTakeFirstOrThrow();
}

/** Answers 404 unless the viewer may open the post. */
export async function visiblePost(
  scope: Scope,
  viewerId: string,
  postId: string,
): Promise<PostWithOwner> {
  return found(
    await selectPosts(scope)
      .where('posts.id', '=', postId)
      .where(postVisibleTo(viewerId, scope.now()))
      .executeTakeFirst(),
  );
}

/** Answers 404 for a post that the viewer may not see, and 403 for someone else's. */
export async function ownPost(
  scope: Scope,
  viewerId: string,
  postId: string,
): Promise<PostWithOwner> {
  const post = await visiblePost(scope, viewerId, postId);
  if (post.ownerId !== viewerId) throw new ApiError('forbidden');
  return post;
}

export async function showPost(scope: Scope, viewer: Onlooker, postId: string): Promise<Post> {
  return toPost(await visiblePost(scope, viewer.id, postId), viewer, scope.now());
}
