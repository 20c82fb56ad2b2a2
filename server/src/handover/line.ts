import { ApiError, type Received, type ReplyState } from '@giveaway/core';
import { sql, type RawBuilder } from 'kysely';
import { endAddresses } from '../chat/addresses';
import { conversationsWith, findConversation, noteCollectTime } from '../chat/conversations';
import { loadMessages } from '../chat/message-view';
import { addMessage, isSentAlready } from '../chat/messages';
import { addNotice, addNotices, type Notice } from '../chat/notices';
import { dismissNotices } from '../chat/reading';
import type { Flag } from '../db/columns';
import type { PostRow } from '../db/tables/posts';
import { found } from '../platform/records';
import type { Scope, Tx } from '../platform/transaction';
import { idsOf } from '../posts/queries';
import { takesMessages } from '../visibility/chats';
import type { Condition, Who } from '../visibility/people';
import { Several } from './several';

/** For queries on "posts". */
export function isInLine(person: Who): Condition {
  return sql`exists (select 1 from conversations as line where line."postId" = posts.id
    and line."visitorId" = ${person} and line."askedSeq" is not null and line.withdrew = 0)`;
}

/** For queries on "conversations" joined with "posts". */
export const replyState: RawBuilder<ReplyState> = sql`case
  when posts."reservedForId" = conversations."visitorId" then 'chosen'
  when conversations.withdrew = 1 then 'withdrew'
  when exists (select 1 from "noShows"
    where "userId" = conversations."visitorId" and "noShows"."postId" = posts.id) then 'noShow'
  else 'waiting' end`;

/** For queries on "posts": where owner and person talk about it. A swap has one chat for both halves. */
export function chatWith(person: Who): RawBuilder<string | null> {
  return sql`coalesce(
    (select "swapChatId" from "pickupThings" as half
      where half."postId" = posts.id and posts."reservedForId" = ${person}),
    (select id from conversations as chat where chat."postId" = posts.id and chat."visitorId" = ${person}))`;
}

export const chatWithChosen = chatWith(sql.ref('posts.reservedForId'));

/** Writes a line into each chat in which the owner and this person talk about the posts. */
export async function tellInChats(
  tx: Tx,
  posts: PostRow[],
  userId: string,
  notice: Notice,
): Promise<void> {
  if (posts.length === 0) return;
  const ids = idsOf(posts);
  const chats = await tx.db
    .selectFrom('posts')
    .innerJoin('conversations', join => join.on('conversations.id', '=', chatWith(userId)))
    .selectAll('conversations')
    .select('posts.id as thingId')
    .where('posts.id', 'in', ids)
    .execute();
  chats.sort((one, other) => ids.indexOf(one.thingId) - ids.indexOf(other.thingId));
  await addNotices(
    tx,
    chats.map(conversation => ({ ...notice, conversation, thingId: conversation.thingId })),
  );
}

/** The posts that someone wrote about or was offered, while they can be written to. */
export function askedAmong(
  { db }: Scope,
  posts: PostRow[],
  userId: string,
): Promise<{ id: string; withdrew: Flag }[]> {
  return db
    .selectFrom('conversations')
    .innerJoin('posts', 'posts.id', 'conversations.postId')
    .select(['posts.id', 'withdrew'])
    .where('conversations.postId', 'in', idsOf(posts))
    .where('visitorId', '=', userId)
    .where(row => row('askedSeq', 'is not', null).or('withdrew', '=', 1))
    .where(takesMessages)
    .execute();
}

/** Returns the ids of the chats that it changed. */
export async function setWithdrew(
  tx: Tx,
  posts: PostRow[],
  visitorId: string,
  withdrew: Flag,
): Promise<string[]> {
  const chats = await tx.db
    .updateTable('conversations')
    .set({ withdrew })
    .where('postId', 'in', idsOf(posts))
    .where('visitorId', '=', visitorId)
    .where('withdrew', '<>', withdrew)
    .returning('id')
    .execute();
  return idsOf(chats);
}

export async function leaveLines(tx: Tx, posts: PostRow[], userId: string): Promise<void> {
  const chatIds = await setWithdrew(tx, posts, userId, 1);
  await dismissNotices(tx, userId, chatIds);
  await endAddresses(
    tx,
    chatIds.map(conversationId => ({ conversationId, pickupId: null })),
  );
}

/** For someone who is waiting. It rings no bell, since the owner has nothing to do. */
export async function leaveLine(tx: Tx, post: PostRow, userId: string): Promise<void> {
  const conversation = await findConversation(tx, post.id, userId);
  if (!conversation?.askedSeq) throw new ApiError('forbidden');
  if (post.status === 'done') throw new ApiError('post_gone');
  if (conversation.withdrew) return;
  await leaveLines(tx, [post], userId);
  await addNotice(tx, conversation, { code: 'withdrawn', recipientId: post.ownerId, silent: true });
}

/** Writes one message into the chat of each post, which rings once. Returns the first chat. */
export async function askFor(
  tx: Tx,
  userId: string,
  postId: string,
  { id, text, collect, also }: Received<'askFor', 'body'>,
): Promise<string> {
  if (id && (await isSentAlready(tx, id, userId)))
    return found((await loadMessages(tx, userId, [id]))[0]).conversationId;
  const things = await Several.visible(tx, userId, postId, also);
  things.check(post => post.ownerId === things.first.ownerId, 'not_together');
  things.check(post => post.status !== 'done', 'post_gone');
  if (things.first.ownerId === userId) throw new ApiError('own_post', 'postId');
  const chats = await conversationsWith(tx, things.posts, userId, { invited: false });
  const first = found(chats[0]);
  await addMessage(tx, first, userId, { kind: 'text', text, id }, { copyTo: chats.slice(1) });
  if (collect) await noteCollectTime(tx, chats, collect);
  return first.id;
}
