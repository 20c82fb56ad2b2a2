import { kindsWhere, type ChatFrames } from '@giveaway/core';
import { markSeen } from '../notifications/seen';
import { signal } from '../platform/signal';
import type { Tx } from '../platform/transaction';
import { conversationChanged, isClosed, ownConversation, partnerOf } from './conversations';

/** Broadcast, for the reader's partner. */
export const messagesRead = signal<{ partnerId: string; read: ChatFrames['read'] }>('chat.read');

/** Notifications that say no more than a line of the chat does. */
const SHOWN_IN_CHAT = kindsWhere(rule => rule.opens === 'chat');

/** The mark only ever moves forward, so two devices cannot undo each other. */
export async function markRead(
  tx: Tx,
  userId: string,
  conversationId: string,
  upTo = Infinity,
): Promise<void> {
  const conversation = await ownConversation(tx, userId, conversationId);
  const position = Math.min(upTo, conversation.lastPosition);
  const moved = await tx.db
    .updateTable('chatSeats')
    .set(seat => ({
      readPosition: position,
      unread: seat
        .selectFrom('messages')
        .select(message => message.fn.countAll<number>().as('count'))
        .where('messages.conversationId', '=', conversationId)
        .where('messages.position', '>', position)
        .where('messages.recipientId', '=', userId)
        .where('messages.copyOf', 'is', null),
    }))
    .where(seat => seat.and({ conversationId, userId }))
    .where('readPosition', '<', position)
    .returning('unread')
    .executeTakeFirst();
  if (!moved) return;

  if (moved.unread === 0) await markSeen(tx, userId, { conversationId, kind: SHOWN_IN_CHAT });
  await tx.broadcast(conversationChanged, { id: conversationId, userIds: [userId] });
  if (await isClosed(tx, conversationId)) return;
  const partnerId = partnerOf(conversation, userId);
  await tx.broadcast(messagesRead, { partnerId, read: { conversationId, userId, position } });
}

/** For someone who has left these lines: notices are no news to them any more, but messages are. */
export async function dismissNotices(tx: Tx, userId: string, chatIds: string[]): Promise<void> {
  for (const conversationId of chatIds) {
    await tx.db
      .updateTable('chatSeats')
      .set(seat => ({
        unread: seat
          .selectFrom('messages')
          .select(message => message.fn.countAll<number>().as('count'))
          .where('messages.conversationId', '=', conversationId)
          .whereRef('messages.position', '>', 'chatSeats.readPosition')
          .where('messages.senderId', '<>', userId),
      }))
      .where(seat => seat.and({ conversationId, userId }))
      .where('unread', '>', 0)
      .execute();
    await markSeen(tx, userId, {
      conversationId,
      kind: SHOWN_IN_CHAT.filter(kind => kind !== 'chat'),
    });
  }
}
