import { DAY_MS, OFFER_TYPES } from '@giveaway/core';
import { sql } from 'kysely';
import { takesMessages } from '../visibility/chats';
import type { Tx } from '../platform/transaction';
import { postIsOpen } from '../visibility/posts';

export const PATIENCE_MS = 5 * DAY_MS;

/** Since this reply, the owner has written about the post or to this person. */
const isTended = sql<boolean>`exists (select 1 from conversations as chat
  join messages as later on later."conversationId" = chat.id
  where chat."ownerId" = posts."ownerId" and later."senderId" = posts."ownerId" and later.seq > reply.seq
    and (chat."postId" = posts.id or chat."visitorId" = conversations."visitorId"))`;

const wasAsked = sql<boolean>`exists (select 1 from notifications where notifications."userId" = posts."ownerId"
  and notifications."onceKey" = 'unanswered:' || posts.id)`;

/** The offers with a reply that will have lain for five days by `time`. One about to expire is asked about anyway. */
export function neglectedBy(tx: Tx, ownerId: string, time: number): Promise<{ id: string }[]> {
  const since = time - PATIENCE_MS;
  return tx.db
    .selectFrom('conversations')
    .innerJoin('posts', 'posts.id', 'conversations.postId')
    .innerJoin('messages as reply', 'reply.seq', 'conversations.askedSeq')
    .select('posts.id')
    .distinct()
    .where('conversations.ownerId', '=', ownerId)
    .where('posts.type', 'in', OFFER_TYPES)
    .where(postIsOpen(tx.now()))
    .where('posts.expiryWarned', '=', 0)
    .where(sql<number>`coalesce(posts."chooseAt", 0)`, '<=', since)
    .whereRef('reply.senderId', '=', 'conversations.visitorId')
    .where('reply.createdAt', '<=', since)
    .where('conversations.withdrew', '=', 0)
    .where(takesMessages)
    .where(row => row.not(row.or([isTended, wasAsked])))
    .execute();
}
