import { ApiError, type Message, type NewMessage } from '@giveaway/core';
import type { ConversationRow } from '../db/tables/chat';
import { attachPhotos } from '../photos/usage';
import { found, isRepeat } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { ownPost, postById } from '../posts/queries';
import { publishNow } from '../posts/turns';
import { postListedFor } from '../visibility/posts';
import { noteCollectTime, ownConversation, partnerOf } from './conversations';
import { findMessage } from './message-view';
import { addMessage, type Content } from './messages';
import { standingOf } from './standing';

/** Refuses unless the post is the sender's own, and the recipient can see it. One that waits goes out. */
export async function assertOfferable(
  tx: Tx,
  postId: string,
  senderId: string,
  recipientId: string,
): Promise<void> {
  await publishNow(tx, await ownPost(tx, senderId, postId));
  const listed = await tx.db
    .selectFrom('posts')
    .select('id')
    .where('id', '=', postId)
    .where(postListedFor(recipientId, tx.now()))
    .executeTakeFirst();
  if (!listed) throw new ApiError('offer_not_visible', 'offeredPostId');
}

async function attachmentOf(
  tx: Tx,
  conversation: ConversationRow,
  senderId: string,
  { photoKey, pin, offeredPostId }: NewMessage,
): Promise<Content> {
  if (photoKey) {
    const use = { usedIn: 'conversation', usedById: conversation.id, field: 'photoKey' } as const;
    await attachPhotos(tx, { ...use, keys: [photoKey], uploaderId: senderId });
    return { kind: 'photo', photoKey };
  }
  if (offeredPostId) {
    await assertOfferable(tx, offeredPostId, senderId, partnerOf(conversation, senderId));
    return { kind: 'offer', refId: offeredPostId };
  }
  if (pin) {
    const { exactLat, exactLng } = await ownPost(tx, senderId, conversation.postId);
    return { kind: 'pin', ...(pin === true ? { lat: exactLat, lng: exactLng } : pin) };
  }
  return { kind: 'text' };
}

/** The thing may have gone between the tap on Contact and the first message. */
async function assertStillThere(tx: Tx, { postId, visitorId }: ConversationRow): Promise<void> {
  if (standingOf(await postById(tx, postId), visitorId) === 'gone') throw new ApiError('post_gone');
}

/** For HTTP and the socket alike. A repeated id returns the earlier message. */
export async function sendMessage(
  tx: Tx,
  senderId: string,
  conversationId: string,
  body: NewMessage,
): Promise<Message> {
  const conversation = await ownConversation(tx, senderId, conversationId);
  const earlier = body.id ? await findMessage(tx, body.id) : undefined;
  if (earlier && isRepeat(earlier.senderId, senderId)) return earlier;

  const isVisitor = senderId === conversation.visitorId;
  if (isVisitor && conversation.lastMessageAt === null) await assertStillThere(tx, conversation);
  const attachment = await attachmentOf(tx, conversation, senderId, body);
  const content = { ...attachment, id: body.id, text: body.text };
  const id = await addMessage(tx, conversation, senderId, content);
  if (isVisitor && body.collect) await noteCollectTime(tx, [conversation], body.collect);
  return found(await findMessage(tx, id));
}
