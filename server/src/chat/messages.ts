import { randomUUID } from 'node:crypto';
import { ApiError, DAY_MS, MESSAGES_PER_DAY } from '@giveaway/core';
import type { ConversationRow, MessageRow } from '../db/tables/chat';
import { notify } from '../notifications/notify';
import { isRecent } from '../platform/clock';
import { groupBy } from '../platform/group-by';
import { found, isRepeat } from '../platform/records';
import { signal } from '../platform/signal';
import type { Tx } from '../platform/transaction';
import { idsOf, postById } from '../posts/queries';
import { openAmong, partnerOf } from './conversations';
import { isOutOfLine, joinLines, lineJoined, lineUpForOffer } from './line';
import { moveToTop } from './seats';

/** Broadcast, of messages between two people. */
export const messageAdded = signal<{ ids: string[]; userIds: string[] }>('chat.message');

export type Writing = Record<'id' | 'senderId' | 'recipientId' | 'words', string>;

/** Event, after someone's message is stored. A listener may refuse it. */
export const messageWritten = signal<Writing>('chat.written');

export type Content = Pick<MessageRow, 'kind'> &
  Partial<Pick<MessageRow, 'id' | 'text' | 'photoKey' | 'refId'>>;

type Addressed = Content &
  Pick<MessageRow, 'senderId' | 'recipientId'> &
  Partial<Pick<MessageRow, 'code' | 'pickupAt'>>;

interface Line {
  conversation: ConversationRow;
  message: Addressed;
  /** Whether it counts as unread for its recipient. */
  isNews: boolean;
}

type Stored = Pick<MessageRow, 'id' | 'seq' | 'conversationId'>;

/** Writes one line each into different chats, in as many statements as one line takes. */
export async function append(tx: Tx, lines: Line[]): Promise<Stored[]> {
  if (lines.length === 0) return [];
  const chatIds = lines.map(line => line.conversation.id);
  const chats = await tx.db
    .updateTable('conversations')
    .set(row => ({ lastPosition: row('lastPosition', '+', 1), lastMessageAt: tx.now() }))
    .where('id', 'in', chatIds)
    .returning(['id', 'lastPosition', 'ownerId', 'visitorId'])
    .execute();
  const sayingTheSame = groupBy(lines, ({ conversation, message: { recipientId, code } }) => [
    recipientId,
    partnerOf(conversation, recipientId),
    code,
  ]);
  const rows = sayingTheSame.flatMap(alike => {
    const { id = randomUUID() } = alike[0].message;
    return alike.map(({ conversation, message }, index) => ({
      ...message,
      ...(index === 0 ? { id, copyOf: null } : { id: randomUUID(), copyOf: id }),
      conversationId: conversation.id,
      position: found(chats.find(chat => chat.id === conversation.id)).lastPosition,
      createdAt: tx.now(),
    }));
  });
  const stored = await tx.db
    .insertInto('messages')
    .values(rows)
    .returning(['id', 'seq', 'conversationId'])
    .execute();
  await moveToTop(
    tx,
    lines.flatMap(({ conversation: { id: conversationId }, message, isNews }) => [
      { conversationId, userId: message.recipientId, newlyUnread: Number(isNews) },
      ...(message.senderId ? [{ conversationId, userId: message.senderId, newlyUnread: 0 }] : []),
    ]),
  );
  for (const ofPair of groupBy(chats, chat => [chat.ownerId, chat.visitorId])) {
    const [{ ownerId, visitorId }] = ofPair;
    const ids = idsOf(stored.filter(row => idsOf(ofPair).includes(row.conversationId)));
    await tx.broadcast(messageAdded, { ids, userIds: [ownerId, visitorId] });
  }
  return stored;
}

async function assertMaySend(tx: Tx, senderId: string): Promise<void> {
  const lastAllowed = await tx.db
    .selectFrom('messages')
    .select('createdAt')
    .where('senderId', '=', senderId)
    .where(isRecent('createdAt', tx.now(), DAY_MS))
    .limit(1)
    .offset(MESSAGES_PER_DAY - 1)
    .executeTakeFirst();
  if (lastAllowed) throw new ApiError('message_limit');
}

/** Whether a message with this id is stored. Someone else's is refused. */
export async function isSentAlready(tx: Tx, id: string, senderId: string): Promise<boolean> {
  const earlier = await tx.db
    .selectFrom('messages')
    .select('senderId')
    .where('id', '=', id)
    .executeTakeFirst();
  return isRepeat(earlier?.senderId, senderId);
}

interface Delivery {
  /** These chats get it too, but quietly. */
  copyTo?: ConversationRow[];
  /** Neither unread nor notified. */
  silent?: boolean;
  /** What the sender typed, where a card holds it in place of `text`. */
  words?: string | null;
}

/** Adds someone's message or card, puts a visitor in line, notifies the other side, and returns its id. */
export async function addMessage(
  tx: Tx,
  conversation: ConversationRow,
  senderId: string,
  { id = randomUUID(), ...content }: Content,
  { copyTo = [], silent = false, words = content.text }: Delivery = {},
): Promise<string> {
  const all = [conversation, ...copyTo];
  if ((await openAmong(tx, all)).length < all.length) throw new ApiError('chat_closed');
  await assertMaySend(tx, senderId);
  const recipientId = partnerOf(conversation, senderId);
  const message = { ...content, senderId, recipientId };
  const stored = await append(tx, [
    { conversation, message: { ...message, id }, isNews: !silent },
    ...copyTo.map(other => ({ conversation: other, message, isNews: false })),
  ]);
  if (words) await tx.emit(messageWritten, { id, senderId, recipientId, words });
  const joining = all.filter(chat => chat.visitorId === senderId && isOutOfLine(chat));
  await joinLines(
    tx,
    stored.filter(row => idsOf(joining).includes(row.conversationId)),
  );
  const offered = content.kind === 'offer' ? content.refId : undefined;
  if (offered)
    await lineUpForOffer(tx, await postById(tx, offered), recipientId, found(stored[0]).seq);
  if (joining.length > 0) await tx.emit(lineJoined, { ownerId: conversation.ownerId });
  if (silent) return id;
  await notify(tx, {
    userId: recipientId,
    actorId: senderId,
    kind: offered ? 'offer' : 'chat',
    postId: offered ?? conversation.postId,
    conversationId: conversation.id,
  });
  return id;
}
