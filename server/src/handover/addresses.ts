import { ApiError, DAY_MS, type NewAddress } from '@giveaway/core';
import { endAddresses } from '../chat/addresses';
import { partnerOf } from '../chat/conversations';
import { addMessage } from '../chat/messages';
import type { ConversationRow } from '../db/tables/chat';
import type { PostRow } from '../db/tables/posts';
import { exactPointOf } from '../location/post-place';
import { isTownCentre } from '../location/towns';
import { takeBack } from '../notifications/take-back';
import { found } from '../platform/records';
import type { Tx } from '../platform/transaction';
import type { PostChange } from '../posts/lifecycle';
import { idsOf, ownPost } from '../posts/queries';
import { isBetween } from './pickups';
import { saveAddress } from './saved-addresses';

/** The sender's own post that this chat is about, and the open pickup that it is or was in. */
async function subjectOf(
  tx: Tx,
  chat: ConversationRow,
  senderId: string,
): Promise<{ post: PostRow; pickupId: string | null }> {
  const thing = await tx.db
    .selectFrom('pickupThings')
    .innerJoin('pickups', 'pickups.id', 'pickupThings.pickupId')
    .innerJoin('posts', 'posts.id', 'pickupThings.postId')
    .select(['postId', 'pickupId'])
    .where(row => row.or({ postId: chat.postId, swapChatId: chat.id }))
    .where(row => row.and({ ownerId: senderId, 'pickups.status': 'open' }))
    .where(isBetween(chat.ownerId, chat.visitorId))
    .executeTakeFirst();
  const post = await ownPost(tx, senderId, thing?.postId ?? chat.postId);
  // It may have waited on a device while they withdrew.
  if (!thing && chat.withdrew) throw new ApiError('left_line', 'address');
  return { post, pickupId: thing?.pickupId ?? null };
}

interface Sending extends Omit<NewAddress, 'pin'> {
  id?: string;
  /** `true` is the post's own spot. */
  pin?: NewAddress['pin'] | true;
  /** It comes with other news, which rings. */
  silent?: boolean;
}

/** It replaces the sender's earlier one for the same pickup. Returns the id of its message. */
export async function sendAddress(
  tx: Tx,
  chat: ConversationRow,
  senderId: string,
  { id, words = '', pin: sent = null, save, silent }: Sending,
): Promise<string> {
  const { post, pickupId } = await subjectOf(tx, chat, senderId);
  const pin = sent === true ? exactPointOf(post) : sent;
  if (pin && isTownCentre(pin, tx.settings.TOWN_CENTRE))
    throw new ApiError('pin_rough', 'address.pin');
  await endAddresses(tx, [{ senderId, pickupId, conversationId: pickupId ? undefined : chat.id }]);
  const address = {
    ...pin,
    id: await addMessage(tx, chat, senderId, { kind: 'pin', id }, { silent, words }),
    conversationId: chat.id,
    senderId,
    recipientId: partnerOf(chat, senderId),
    pickupId,
    words,
    endsAt: !pickupId && post.status === 'done' ? tx.now() + DAY_MS : null,
  };
  await tx.db.insertInto('addresses').values(address).execute();
  if (pickupId) await takeBack(tx, { refId: pickupId, userId: senderId, detail: 'noAddress' });
  if (save !== undefined)
    await saveAddress(tx, senderId, exactPointOf(post), save ? { words, pin } : undefined);
  return address.id;
}

export async function takeBackAddress(tx: Tx, userId: string, id: string): Promise<void> {
  const { senderId } = found(
    await tx.db
      .selectFrom('addresses')
      .select('senderId')
      .where('id', '=', id)
      .where(row => row.or({ senderId: userId, recipientId: userId }))
      .executeTakeFirst(),
  );
  if (senderId !== userId) throw new ApiError('forbidden');
  await endAddresses(tx, [{ id }]);
}

/** An address that was sent without a pickup ends with the post that it was about. */
export async function endLooseAddresses(
  tx: Tx,
  posts: PostRow[],
  endFor: (recipientId: string) => number,
): Promise<void> {
  const loose = await tx.db
    .selectFrom('addresses')
    .innerJoin('conversations', 'conversations.id', 'addresses.conversationId')
    .select(['addresses.id', 'recipientId'])
    .where('senderId', 'in', [...new Set(posts.map(post => post.ownerId))])
    .where('postId', 'in', idsOf(posts))
    .where('pickupId', 'is', null)
    .execute();
  for (const { id, recipientId } of loose) await endAddresses(tx, [{ id }], endFor(recipientId));
}

/** Whoever is on the way when a post expires or is hidden still finds the door. A loan ends its own. */
export async function endWithLapsed({ before, after }: PostChange, tx: Tx): Promise<void> {
  const { type, status, listed, waitingSince } = after;
  const isOff = ['active', 'hidden'].includes(status) && !listed && waitingSince === null;
  if (isOff && type !== 'lend' && (before?.listed || before?.waitingSince))
    await endLooseAddresses(tx, [after], () => tx.now() + DAY_MS);
}
