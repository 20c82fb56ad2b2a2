import { randomUUID } from 'node:crypto';
import { ApiError, DAY_MS, LIMITS, type CollectTime } from '@giveaway/core';
import { sql } from 'kysely';
import { flag } from '../db/columns';
import { isAmongIds } from '../db/lists';
import { prepared, type Blanks } from '../db/prepared';
import type { ConversationRow } from '../db/tables/chat';
import type { PostRow } from '../db/tables/posts';
import { isRecent } from '../platform/clock';
import { found, isRepeat } from '../platform/records';
import { signal } from '../platform/signal';
import type { Scope, Tx } from '../platform/transaction';
import { idsOf, visiblePost } from '../posts/queries';
import { takesMessages } from '../visibility/chats';
import type { Condition } from '../visibility/people';
import { takeSeat } from './seats';

type Pair = Pick<ConversationRow, 'ownerId' | 'visitorId'>;

/** Broadcast: these people's view of the conversation is out of date. */
export const conversationChanged = signal<{ id: string; userIds: string[] }>('chat.changed');

/** For queries on "conversations". */
export function isChatBetween(userId: string, partnerId: string): Condition {
  return sql`((conversations."ownerId" = ${userId} and conversations."visitorId" = ${partnerId})
    or (conversations."ownerId" = ${partnerId} and conversations."visitorId" = ${userId}))`;
}

export function partnerOf({ ownerId, visitorId }: Pair, userId: string): string {
  return userId === ownerId ? visitorId : ownerId;
}

export function findConversation(
  { db }: Scope,
  postId: string,
  visitorId: string,
): Promise<ConversationRow | undefined> {
  return db
    .selectFrom('conversations')
    .selectAll()
    .where(row => row.and({ postId, visitorId }))
    .executeTakeFirst();
}

function conversationById({ db }: Scope, id: string): Promise<ConversationRow | undefined> {
  return db.selectFrom('conversations').selectAll().where('id', '=', id).executeTakeFirst();
}

/** Answers 404 to anyone but its two people. */
export async function ownConversation(
  scope: Scope,
  userId: string,
  id: string,
): Promise<ConversationRow> {
  const row = await conversationById(scope, id);
  return found(row?.ownerId === userId || row?.visitorId === userId ? row : undefined);
}

const takingMessages = prepared(({ db, engine }, { ids }: Blanks<{ ids: string[] }>) =>
  db
    .selectFrom('conversations')
    .innerJoin('posts', 'posts.id', 'conversations.postId')
    .select('conversations.id')
    .where(isAmongIds(engine, sql`conversations.id`, ids))
    .where(takesMessages),
);

/** The ids of those that take messages. */
export async function openAmong(scope: Scope, chats: { id: string }[]): Promise<string[]> {
  return idsOf(await takingMessages(scope, { ids: idsOf(chats) }));
}

export async function isClosed(scope: Scope, id: string): Promise<boolean> {
  return (await openAmong(scope, [{ id }])).length === 0;
}

type Subject = Pick<PostRow, 'id' | 'ownerId' | 'title'>;

/**
 * Finds or starts a person's conversations about these posts, in their order. A new one is in
 * nobody's list until a message is.
 */
export async function conversationsWith(
  tx: Tx,
  posts: Subject[],
  visitorId: string,
  { id, invited }: { id?: string; invited: boolean },
): Promise<ConversationRow[]> {
  if (posts.length === 0) return [];
  const chats = await tx.db
    .selectFrom('conversations')
    .selectAll()
    .where('postId', 'in', idsOf(posts))
    .where('visitorId', '=', visitorId)
    .execute();
  const chatAbout = (post: Subject) => chats.find(chat => chat.postId === post.id);
  const missing = posts
    .filter(post => !chatAbout(post))
    .map(post => ({
      id: id ?? randomUUID(),
      postId: post.id,
      ownerId: post.ownerId,
      visitorId,
      postTitle: post.title,
      invited: flag(invited),
      createdAt: tx.now(),
    }));
  if (missing.length > 0) {
    if (!invited) await assertMayStart(tx, visitorId, missing.length);
    chats.push(
      ...(await tx.db.insertInto('conversations').values(missing).returningAll().execute()),
    );
  }
  return posts.flatMap(post => chatAbout(post) ?? []);
}

async function assertMayStart(tx: Tx, visitorId: string, count: number): Promise<void> {
  const { starts } = await tx.db
    .selectFrom('conversations')
    .select(row => row.fn.countAll<number>().as('starts'))
    .where('visitorId', '=', visitorId)
    .where('invited', '=', 0)
    .where(isRecent('createdAt', tx.now(), DAY_MS))
    .executeTakeFirstOrThrow();
  if (starts + count > LIMITS.conversationStartsPerDay) throw new ApiError('conversation_limit');
}

/** Finds or starts the visitor's conversation. A post that they may not see answers 404. */
export async function openConversation(
  tx: Tx,
  visitorId: string,
  postId: string,
  id: string = randomUUID(),
): Promise<ConversationRow> {
  const earlier = await conversationById(tx, id);
  if (earlier && isRepeat(earlier.visitorId, visitorId)) return earlier;
  const post = await visiblePost(tx, visitorId, postId);
  if (post.ownerId === visitorId) throw new ApiError('own_post', 'postId');
  const chats = await conversationsWith(tx, [post], visitorId, { id, invited: false });
  const conversation = found(chats[0]);
  await takeSeat(tx, conversation.id, visitorId);
  return conversation;
}

/** Keeps when the visitor could collect, for the owner's list of replies. */
export async function noteCollectTime(
  tx: Tx,
  chats: ConversationRow[],
  collect: CollectTime,
): Promise<void> {
  await tx.db
    .updateTable('conversations')
    .set({ collect, collectSaidAt: tx.now() })
    .where('id', 'in', idsOf(chats))
    .execute();
}
