import { ApiError, DAY_MS, HANDOVER_LIMITS, type Received } from '@giveaway/core';
import { sql } from 'kysely';
import { ownConversation } from '../chat/conversations';
import type { ConversationRow } from '../db/tables/chat';
import type { PostRow } from '../db/tables/posts';
import { CLOCK_SLACK_MS } from '../platform/clock';
import { found } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { idsOf } from '../posts/queries';
import { mayGoTo } from '../visibility/posts';
import { sendAddress } from './addresses';
import { askedAmong, chatWithChosen } from './line';
import { recordNoShow } from './no-shows';
import { handOver, release, reserve, withdraw } from './reservations';
import type { Several } from './several';
import { askGiverToConfirm } from './wanted';

function pickupTime(sent: string | null | undefined, now: number): number | null {
  if (!sent) return null;
  const time = Date.parse(sent);
  if (time < now - CLOCK_SLACK_MS || time > now + HANDOVER_LIMITS.pickupDays * DAY_MS)
    throw new ApiError('pickup_range', 'pickupAt');
  return time;
}

const isUnfinished = ({ status }: PostRow): boolean => status === 'active' || status === 'reserved';

/** They have asked for it, or take a gift along with another thing that they are collecting. */
async function assertMayReceive(tx: Tx, things: Several, userId: string): Promise<void> {
  const { ownerId } = things.first;
  const { posts } = things;
  const theirs = new Set(idsOf(posts.filter(post => post.reservedForId === userId)));
  const asked = theirs.size < posts.length ? await askedAmong(tx, posts, userId) : [];
  const leftIds = idsOf(asked.filter(line => line.withdrew));
  things.check(post => theirs.has(post.id) || !leftIds.includes(post.id), 'left_line', 'userId');
  for (const { id } of asked) theirs.add(id);
  if (theirs.size === posts.length) return;

  const isCollecting = sql<boolean>`exists (select 1 from posts as other where other.status = 'reserved'
    and other."reservedForId" = ${userId} and other."ownerId" = ${ownerId})`;
  const extras = await tx.db
    .selectFrom('posts')
    .select('id')
    .where('id', 'in', idsOf(posts))
    .where('type', 'in', ['give', 'swap'])
    .where('ownerId', '<>', userId)
    .where(mayGoTo(userId))
    .$if(theirs.size === 0, query => query.where(isCollecting))
    .execute();
  for (const { id } of extras) theirs.add(id);
  things.check(post => theirs.has(post.id), 'has_not_asked', 'userId');
}

/** Someone who withdrew a moment ago is no no-show, and the next person still gets the things. */
async function reportNoShow(tx: Tx, things: Several, userId: string): Promise<void> {
  const isMissed = (post: PostRow): boolean => post.reservedForId === userId;
  things.check(
    post => !isMissed(post) || (post.pickupAt ?? 0) <= tx.now(),
    'pickup_not_due',
    'noShow',
  );
  await recordNoShow(tx, things.posts.filter(isMissed), userId);
}

async function chatAbout(tx: Tx, post: PostRow): Promise<ConversationRow> {
  const { id } = await tx.db
    .selectFrom('posts')
    .select(chatWithChosen.as('id'))
    .where('posts.id', '=', post.id)
    .executeTakeFirstOrThrow();
  return ownConversation(tx, post.ownerId, found(id));
}

/** The owner picks or replaces a person, or moves their time, and may send the address with it. */
export async function chooseReceiver(
  tx: Tx,
  things: Several,
  { userId, pickupAt, replaces, noShow, address }: Received<'reservePost', 'body'>,
): Promise<void> {
  const isExpected = (post: PostRow): boolean =>
    post.reservedForId === replaces ||
    (post !== things.first && !!replaces && post.reservedForId === userId);
  things.check(post => post.status !== 'reserved' || isExpected(post), 'already_reserved');
  if (noShow && userId === replaces) throw new ApiError('invalid', 'noShow');
  await assertMayReceive(tx, things, userId);
  const time = pickupTime(pickupAt, tx.now());
  things.check(isUnfinished, 'wrong_state');
  if (noShow && replaces) await reportNoShow(tx, things, replaces);
  await reserve(tx, things.posts, userId, time);
  if (!address) return;
  const { first } = things;
  const silent = first.reservedForId !== userId || first.pickupAt !== time;
  await sendAddress(tx, await chatAbout(tx, first), first.ownerId, {
    save: true,
    ...address,
    silent,
  });
}

/** The owner releases, or the chosen person withdraws. Returns the first post as it is then. */
export async function endReservations(
  tx: Tx,
  things: Several,
  viewerId: string,
  noShow = false,
): Promise<PostRow> {
  const { first } = things;
  const isOwner = viewerId === first.ownerId;
  things.check(post => viewerId === (isOwner ? post.ownerId : post.reservedForId), 'forbidden');
  things.check(post => post.status === 'reserved', 'wrong_state');
  things.check(post => post.reservedForId === first.reservedForId, 'not_together');
  if (isOwner && noShow) await reportNoShow(tx, things, found(first.reservedForId));
  const [after] = await (isOwner
    ? release(tx, things.posts)
    : withdraw(tx, things.posts, viewerId));
  return found(after);
}

export async function handOverAll(
  tx: Tx,
  things: Several,
  userId: string | null = things.first.reservedForId,
): Promise<void> {
  const { first } = things;
  // Only the first post's reservation was in view, so nobody else loses theirs on the side.
  things.check(
    ({ status, reservedForId }) =>
      status !== 'reserved' || [userId, first.reservedForId].includes(reservedForId),
    'already_reserved',
  );
  const foundByMatch =
    userId && first.type === 'wanted' && (await askGiverToConfirm(tx, first, userId));
  const receiverId = foundByMatch ? null : userId;
  if (receiverId) await assertMayReceive(tx, things, receiverId);
  things.check(isUnfinished, 'wrong_state');
  await handOver(tx, things.posts, receiverId);
}
