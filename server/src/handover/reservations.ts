import { DAY_MS, HANDOVER_LIMITS } from '@giveaway/core';
import { endAddresses } from '../chat/addresses';
import { conversationsWith } from '../chat/conversations';
import type { Notice } from '../chat/notices';
import type { PostRow } from '../db/tables/posts';
import { notify } from '../notifications/notify';
import { groupBy } from '../platform/group-by';
import { found } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { changePosts, deletePost, returnToActive } from '../posts/lifecycle';
import { idsOf } from '../posts/queries';
import { endLooseAddresses } from './addresses';
import { leaveLines, setWithdrew, tellInChats } from './line';
import { forgiveNoShow } from './no-shows';
import { arrange, halvesAmong, takeOut, thingsAmong } from './pickups';
import { allowRatings } from './ratings';

// Every way into and out of a reservation. Each step changes the posts and their pickup, and tells
// the other person. Who may ask for it, and in which state, is in steps.ts.

type Posts = [PostRow, ...PostRow[]];

const isReservedFor = (userId: string | null) => (post: PostRow) =>
  post.status === 'reserved' && post.reservedForId === userId;

/** The halves of a swap share their time, and stand or fall together. */
function otherHalvesOf(tx: Tx, posts: PostRow[]): Promise<PostRow[]> {
  return tx.db
    .selectFrom('pickupThings as own')
    .innerJoin('pickupThings as other', 'other.swapChatId', 'own.swapChatId')
    .innerJoin('posts', 'posts.id', 'other.postId')
    .selectAll('posts')
    .where('own.postId', 'in', idsOf(posts))
    .where('other.postId', 'not in', idsOf(posts))
    .where('other.collectedAt', 'is', null)
    .execute();
}

type Cause = 'released' | 'withdrawn' | 'gone';

function noticeOfEnd(cause: Cause, isOff: boolean, isSwap: boolean): Omit<Notice, 'recipientId'> {
  if (isSwap) return { code: 'swapCalledOff', notifyAs: 'dealCancelled' };
  if (cause === 'withdrawn') return { code: 'withdrawn', notifyAs: 'reservationEnded' };
  const headline = isOff ? 'pickupOff' : 'reservationEnded';
  return { code: cause === 'gone' ? headline : 'reservationEnded', headline };
}

/** Ends whatever reservations these posts are under. The caller says what becomes of the posts. */
async function callOff(tx: Tx, posts: PostRow[], cause: Cause): Promise<void> {
  if (!posts.some(post => post.reservedForId)) return;
  // A hidden half is out of its pickup, but still part of its swap.
  const things = (await thingsAmong(tx, posts)).filter(
    thing => thing.reserved || (thing.swapChatId && !thing.collectedAt),
  );
  const held = posts.flatMap(post =>
    things.filter(thing => thing.postId === post.id).map(thing => ({ ...thing, post })),
  );
  if (held.length === 0) return;
  const heldPosts = held.map(({ post }) => post);
  const halves = await otherHalvesOf(tx, heldPosts);
  const offIds = await takeOut(tx, [...heldPosts, ...halves]);

  for (const alike of groupBy(held, thing => [thing.pickupId, thing.swapChatId])) {
    const [{ post, pickupId, swapChatId }] = alike;
    const collectorId = found(post.reservedForId);
    const ended = alike.map(thing => thing.post);
    await tellInChats(tx, ended, collectorId, {
      ...noticeOfEnd(cause, offIds.includes(pickupId), !!swapChatId),
      recipientId: cause === 'withdrawn' ? post.ownerId : collectorId,
    });
    if (!swapChatId) continue;
    await tx.db
      .updateTable('pickupThings')
      .set({ swapChatId: null })
      .where('swapChatId', '=', swapChatId)
      .execute();
  }
  const hidden = halves.filter(half => half.status === 'hidden');
  await changePosts(tx, hidden, () => ({ reservedForId: null, pickupAt: null }));
  await returnToActive(
    tx,
    halves.filter(half => half.status === 'reserved'),
  );
}

/** Reserves posts of one owner, adds them to what the person collects, or moves their time. */
export async function reserve(
  tx: Tx,
  posts: Posts,
  collectorId: string,
  pickupAt: number | null,
): Promise<void> {
  const kept = posts.filter(isReservedFor(collectorId));
  const added = posts.filter(post => !kept.includes(post));
  const moved = kept.filter(post => post.pickupAt !== pickupAt);
  const halves = moved.length > 0 ? await otherHalvesOf(tx, moved) : [];
  const all = [...posts, ...halves.filter(half => half.status === 'reserved')];

  await callOff(tx, added, 'released');
  await conversationsWith(tx, added, collectorId, { invited: true });
  await changePosts(tx, all, post =>
    added.includes(post)
      ? { status: 'reserved', reservedForId: collectorId, pickupAt }
      : { pickupAt },
  );
  await arrange(tx, all, { giverId: posts[0].ownerId, collectorId, pickupAt });
  const news = { recipientId: collectorId, pickupAt };
  await tellInChats(tx, added, collectorId, { ...news, code: 'reservedForYou' });
  const code = pickupAt === null ? 'pickupTimeCleared' : 'pickupChanged';
  await tellInChats(tx, moved, collectorId, { ...news, code });
}

/** The swap's own chat says that it is accepted, and all that happens to either half. */
export async function reserveSwap(
  tx: Tx,
  halves: Posts,
  proposerId: string,
  swapChatId: string,
): Promise<void> {
  const [{ ownerId }] = halves;
  const receiverOf = (half: PostRow): string => (half.ownerId === ownerId ? proposerId : ownerId);
  for (const half of halves) await setWithdrew(tx, [half], receiverOf(half), 0);
  await changePosts(tx, halves, half => ({ status: 'reserved', reservedForId: receiverOf(half) }));
  const meeting = { giverId: ownerId, collectorId: proposerId, pickupAt: null };
  await arrange(tx, halves, meeting, { swapChatId });
}

/** Puts posts on offer again, whatever they were. */
export async function release(tx: Tx, posts: PostRow[]): Promise<PostRow[]> {
  await callOff(tx, posts, 'released');
  return returnToActive(tx, posts);
}

/** A collector's own calling off is no news to them, but their calendar has to hear of it. */
async function noteOwnEnding(tx: Tx, posts: PostRow[], isBlock = false): Promise<void> {
  for (const alike of groupBy(
    posts.filter(post => post.pickupAt),
    post => post.ownerId,
  )) {
    const [{ id: postId, ownerId, reservedForId }] = alike;
    const about = { postId, alsoPostIds: idsOf(alike), actorId: isBlock ? undefined : ownerId };
    const news = {
      kind: 'reservationEnded',
      detail: 'reservationEnded',
      seenAt: tx.now(),
    } as const;
    await notify(tx, { ...about, ...news, userId: found(reservedForId) });
  }
}

/** The chosen person steps back, which is never held against them. */
export async function withdraw(tx: Tx, posts: PostRow[], userId: string): Promise<PostRow[]> {
  await callOff(tx, posts, 'withdrawn');
  await noteOwnEnding(tx, posts);
  await leaveLines(tx, posts, userId);
  return returnToActive(tx, posts);
}

/** Ends all that an owner has reserved, all that is reserved for someone, or what is both. */
async function releaseAll(
  tx: Tx,
  people: { ownerId?: string; reservedForId?: string },
  isOwnBlock = false,
): Promise<void> {
  const posts = await tx.db
    .selectFrom('posts')
    .selectAll()
    .where(post => post.and({ ...people, status: 'reserved' }))
    .orderBy('seq')
    .limit(HANDOVER_LIMITS.thingsPerStep)
    .execute();
  await release(tx, posts);
  if (isOwnBlock) await noteOwnEnding(tx, posts, true);
  if (posts.length === HANDOVER_LIMITS.thingsPerStep) await releaseAll(tx, people, isOwnBlock);
}

/** Ends all pickups and addresses between someone and a partner or, without one, anybody. */
export async function part(tx: Tx, userId: string, partnerId?: string): Promise<void> {
  await releaseAll(tx, { ownerId: partnerId, reservedForId: userId }, !!partnerId);
  await releaseAll(tx, { ownerId: userId, reservedForId: partnerId });
  await endAddresses(tx, [
    { senderId: userId, recipientId: partnerId },
    { senderId: partnerId, recipientId: userId },
  ]);
}

/** Closes posts of one owner. Without a receiver they have gone elsewhere, and nobody is rated. */
export async function handOver(tx: Tx, posts: Posts, receiverId: string | null): Promise<void> {
  const theirs = posts.filter(isReservedFor(receiverId));
  const others = posts.filter(post => !theirs.includes(post));
  // Their swap is off for good, so undoing this must not bring back half of it.
  const brokenIds = await halvesAmong(tx, others);
  await callOff(tx, others, 'gone');
  if (receiverId) {
    await forgiveNoShow(tx, posts, receiverId);
    await allowRatings(tx, posts, receiverId);
    await takeOut(tx, theirs, tx.now());
    const code = posts[0].type === 'repair' ? 'repaired' : 'handedOver';
    await tellInChats(tx, posts, receiverId, { code, recipientId: receiverId, silent: true });
  }
  await endLooseAddresses(tx, posts, userId => tx.now() + (userId === receiverId ? DAY_MS : 0));
  const closings = posts.map(({ id: postId, reservedForId: heldForId, pickupAt: heldForTime }) => ({
    postId,
    heldForId: brokenIds.includes(postId) ? null : heldForId,
    heldForTime,
    closedAt: tx.now(),
  }));
  await tx.db.insertInto('closings').values(closings).execute();
  await changePosts(tx, posts, () => ({
    status: 'done',
    reservedForId: receiverId,
    pickupAt: null,
  }));
}

/** Gives posts of one owner back the reservation that they had before a handover or a hiding. */
export async function resume(
  tx: Tx,
  posts: Posts,
  collectorId: string,
  pickupAt: number | null,
): Promise<void> {
  const isNews = (post: PostRow): boolean =>
    post.status === 'hidden' || post.reservedForId !== collectorId;
  await changePosts(tx, posts, () => ({
    status: 'reserved',
    reservedForId: collectorId,
    pickupAt,
  }));
  await arrange(tx, posts, { giverId: posts[0].ownerId, collectorId, pickupAt }, { resumes: true });
  const notice = { code: 'reservedForYou', recipientId: collectorId, pickupAt } as const;
  await tellInChats(tx, posts.filter(isNews), collectorId, notice);
}

/** A hidden post leaves its pickup, but remembers for whom it was reserved. */
export async function hide(tx: Tx, post: PostRow): Promise<void> {
  const { status, reservedForId: recipientId } = post;
  await takeOut(tx, [post]);
  await changePosts(tx, [post], () => ({ status: 'hidden' }));
  // A loan that is out goes on regardless.
  if (!recipientId || status !== 'reserved') return;
  await tellInChats(tx, [post], recipientId, {
    code: 'paused',
    recipientId,
    notifyAs: 'reservationEnded',
  });
}

export async function lend(tx: Tx, post: PostRow, borrowerId: string): Promise<void> {
  await takeOut(tx, [post], tx.now());
  await changePosts(tx, [post], () => ({
    status: 'lent',
    reservedForId: borrowerId,
    pickupAt: null,
  }));
}

/** Deletes a post. An address stays only for other things that are still to be collected. */
export async function remove(tx: Tx, post: PostRow): Promise<void> {
  await callOff(tx, [post], 'gone');
  const collected = await tx.db
    .selectFrom('pickupThings')
    .innerJoin('pickups', 'pickups.id', 'pickupThings.pickupId')
    .select('pickupId')
    .where(row => row.and({ postId: post.id, status: 'collected' }))
    .execute();
  await endAddresses(tx, collected);
  await endLooseAddresses(tx, [post], tx.now);
  await deletePost(tx, post);
}
