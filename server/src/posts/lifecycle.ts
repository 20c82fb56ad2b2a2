import { DAY_MS, LIMITS } from '@giveaway/core';
import { flag } from '../db/columns';
import type { PostRow } from '../db/tables/posts';
import { notifyAll } from '../notifications/notify';
import { takeBack } from '../notifications/take-back';
import { releasePhotos } from '../photos/usage';
import { found } from '../platform/records';
import { signal } from '../platform/signal';
import type { Tx } from '../platform/transaction';
import { holds } from '../visibility/check';
import { isMember } from '../visibility/people';
import {
  freeSlots,
  goingOut,
  lineOf,
  OUT_OF_LINE,
  parked,
  tellOfFirstTurn,
  type Changes,
} from './line';
import { isOpen, postById, postIsWaiting } from './queries';

export interface PostChange {
  /** Absent for a post that was just published. */
  before?: PostRow;
  after: PostRow;
  /** Set when the owner changed its text, photos or place. */
  edited?: boolean;
}

/** Event, once for all that a step wrote to posts: publishing, edits, status, expiry, renewal. */
export const postsChanged = signal<PostChange[]>('posts.changed');

/** For a listener to `postsChanged` that takes one post at a time. */
export function eachChange(
  follow: (change: PostChange, tx: Tx) => Promise<void>,
): (changes: PostChange[], tx: Tx) => Promise<void> {
  return async (changes, tx) => {
    for (const change of changes) await follow(change, tx);
  };
}

export type PostUpdate = Required<PostChange>;

/** Leaves out posts that were just published. */
export function updatesAmong(changes: PostChange[]): PostUpdate[] {
  return changes.filter((change): change is PostUpdate => !!change.before);
}

export function alters(facts: (keyof PostRow)[]): (update: PostUpdate) => boolean {
  return ({ before, after }) => facts.some(fact => before[fact] !== after[fact]);
}

/** The one way to write to posts. Read them in the same transaction. */
export async function changePosts(
  tx: Tx,
  posts: PostRow[],
  changesOf: (post: PostRow) => Changes | Promise<Changes>,
): Promise<PostRow[]> {
  const changes: PostChange[] = [];
  for (const post of posts) changes.push(await write(tx, post, await changesOf(post)));
  if (changes.length > 0) await tx.emit(postsChanged, changes);
  await followSlots(tx, changes);
  return changes.map(change => change.after);
}

export async function changePost(tx: Tx, post: PostRow, changes: Changes): Promise<PostRow> {
  return found((await changePosts(tx, [post], () => changes))[0]);
}

async function write(tx: Tx, post: PostRow, changes: Changes): Promise<PostChange> {
  // An earlier step of this transaction may have freed the slot that it waited for.
  const before = post.waitingSince === null ? post : await postById(tx, post.id);
  const { status = before.status, goBy = before.goBy } = changes;
  const line = status === before.status ? undefined : OUT_OF_LINE;
  const { waitingSince } = { ...before, ...line, ...changes };
  const expiresAt = Math.min(changes.expiresAt ?? before.expiresAt, goBy ?? Infinity);
  const listed = waitingSince === null && isOpen({ status, expiresAt }, tx.now());
  const after = await tx.db
    .updateTable('posts')
    .set({
      ...line,
      ...(listed && !before.listed && { outSince: tx.now() }),
      ...(expiresAt !== before.expiresAt && { expiryWarned: 0 }),
      ...changes,
      expiresAt,
      listed: flag(listed),
    })
    .where('seq', '=', before.seq)
    .returningAll()
    .executeTakeFirstOrThrow();
  if (before.status === 'waiting' && listed) return { after };
  return { before, after, edited: changes.editedAt !== undefined };
}

/** Gives the owner's free slots to their waiting posts, and says how many are left over. */
export async function fillSlots(tx: Tx, ownerId: string): Promise<number> {
  const free = await freeSlots(tx, ownerId);
  if (free <= 0) return 0;
  const next = (await lineOf(tx, ownerId)).slice(0, free);
  await changePosts(tx, next, post => goingOut(tx, post));
  for (const post of next) await tellOfFirstTurn(tx, post);
  return free - next.length;
}

async function followSlots(tx: Tx, changes: PostChange[]): Promise<void> {
  const outOfLine = changes.filter(
    ({ before, after }) => before?.waitingSince !== null && !after.waitingSince,
  );
  const postId = outOfLine.map(({ after }) => after.id);
  await takeBack(tx, { postId, kind: ['parked', 'waitingWanted'] });
  const unlisted = changes.filter(({ before, after }) => before?.listed && !after.listed);
  for (const ownerId of new Set(unlisted.map(({ after }) => after.ownerId)))
    await fillSlots(tx, ownerId);
}

/** Whether the owner may still post where this post is shown. */
export async function isInAudience(
  tx: Tx,
  { ownerId, groupId }: { ownerId: string; groupId?: string | null },
): Promise<boolean> {
  return !groupId || holds(tx, isMember(ownerId, groupId));
}

/** Lists posts again, each for the milliseconds that `lifeOf` gives it, or parks them. */
export function relist(
  tx: Tx,
  posts: PostRow[],
  lifeOf: (post: PostRow) => number,
): Promise<PostRow[]> {
  const now = tx.now();
  const free = {
    ...OUT_OF_LINE,
    status: 'active',
    reservedForId: null,
    pickupAt: null,
    expiryWarned: 0,
  } as const;
  const slotsLeft = new Map<string, number>();
  async function changesOf(post: PostRow): Promise<Changes> {
    const isOver = (post.goBy ?? Infinity) <= now || !(await isInAudience(tx, post));
    if (isOver) return { ...free, expiresAt: now };
    const slots = slotsLeft.get(post.ownerId) ?? (await freeSlots(tx, post.ownerId));
    slotsLeft.set(post.ownerId, slots - 1);
    return slots > 0
      ? { ...free, expiresAt: now + lifeOf(post) }
      : { ...free, ...parked(now, lifeOf(post)) };
  }
  return changePosts(tx, posts, changesOf);
}

/** After a loan's return. A post that may be reserved goes through `release` instead. */
export async function returnToActive(tx: Tx, posts: PostRow[]): Promise<PostRow[]> {
  const lifeOf = (post: PostRow): number =>
    Math.max(post.expiresAt - tx.now(), LIMITS.daysAfterReturn * DAY_MS);
  const returned = await relist(tx, posts, lifeOf);
  const inLine = returned.filter(post => post.waitingSince !== null);
  await notifyAll(
    tx,
    inLine.map(post => ({ userId: post.ownerId, kind: 'parked', postId: post.id })),
  );
  return returned;
}

/** Nobody can see a former member's posts for the group, so they end as if they had expired. */
export async function endGroupPostsOf(tx: Tx, groupId: string, ownerId: string): Promise<void> {
  const posts = await tx.db
    .selectFrom('posts')
    .selectAll()
    .where(post => post.and({ ownerId, groupId }))
    .where(post => post.or([post('listed', '=', 1), postIsWaiting]))
    .execute();
  await changePosts(tx, posts, () => ({ status: 'active', expiresAt: tx.now(), ...OUT_OF_LINE }));
}

/** Leaves a stub with the title, so that chats, ratings and reports survive. */
export async function deletePost(tx: Tx, post: PostRow): Promise<PostRow> {
  await releasePhotos(tx, 'post', post.id);
  return changePost(tx, post, {
    status: 'deleted',
    description: '',
    wantsInExchange: null,
    photoKeys: '[]',
    thumbhash: null,
    offerTo: null,
    exactLat: post.approxLat,
    exactLng: post.approxLng,
  });
}
