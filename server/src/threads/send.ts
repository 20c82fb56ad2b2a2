import { ApiError, type Message, type NewMessage } from '@giveaway/core';
import { noteCollectTime, ownConversation, partnerOf } from '../chat/conversations';
import { loadMessages } from '../chat/message-view';
import { addMessage, isSentAlready, type Content } from '../chat/messages';
import { assertOfferable } from '../chat/send';
import { standingOf } from '../chat/standing';
import type { ConversationRow } from '../db/tables/chat';
import { sendAddress } from '../handover/addresses';
import { attachPhotos } from '../photos/usage';
import { found } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { postById } from '../posts/queries';

async function attachmentOf(
  tx: Tx,
  conversation: ConversationRow,
  senderId: string,
  { photoKey, offeredPostId }: NewMessage,
): Promise<Content> {
  if (photoKey) {
    const use = { usedIn: 'conversation', usedById: conversation.id, field: 'photoKey' } as const;
    await attachPhotos(tx, { ...use, keys: [photoKey], uploaderId: senderId });
    return { kind: 'photo', photoKey };
  }
  if (!offeredPostId) return { kind: 'text' };
  await assertOfferable(tx, offeredPostId, senderId, partnerOf(conversation, senderId));
  return { kind: 'offer', refId: offeredPostId };
}

/** The thing may have gone between the tap on Contact and the first message. */
async function assertStillThere(tx: Tx, { postId, visitorId }: ConversationRow): Promise<void> {
  if (standingOf(await postById(tx, postId), visitorId) === 'gone') throw new ApiError('post_gone');
}

async function write(
  tx: Tx,
  chat: ConversationRow,
  senderId: string,
  body: NewMessage,
): Promise<string> {
  const { id, text, address, pin, collect } = body;
  if (id && (await isSentAlready(tx, id, senderId))) return id;
  if (address) return sendAddress(tx, chat, senderId, { save: true, ...address, id });
  if (pin) return sendAddress(tx, chat, senderId, { id, pin, words: text });

  const isVisitor = senderId === chat.visitorId;
  if (isVisitor && chat.lastMessageAt === null) await assertStillThere(tx, chat);
  if (isVisitor && collect) await noteCollectTime(tx, [chat], collect);
  const attachment = await attachmentOf(tx, chat, senderId, body);
  return addMessage(tx, chat, senderId, { ...attachment, id, text });
}

/** For HTTP and the socket alike. A repeated id returns the earlier message. */
export async function sendMessage(
  tx: Tx,
  senderId: string,
  conversationId: string,
  body: NewMessage,
): Promise<Message> {
  const id = await write(tx, await ownConversation(tx, senderId, conversationId), senderId, body);
  return found((await loadMessages(tx, senderId, [id]))[0]);
}
