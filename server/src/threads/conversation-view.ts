import type { Conversation, Page, Standing } from '@giveaway/core';
import { sql, type RawBuilder } from 'kysely';
import { loadPeople } from '../accounts/person';
import { partnerOf } from '../chat/conversations';
import { loadMessages } from '../chat/message-view';
import { standingOf } from '../chat/standing';
import { isAmongIds } from '../db/lists';
import { prepared, type Blanks } from '../db/prepared';
import { photoKeysOf } from '../photos/keys';
import { found, isoTimeOrNull, PAGE_PROBE, seqBefore, toPage } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { hasLoan, isPastBorrower, takesMessages } from '../visibility/chats';
import type { Who } from '../visibility/people';
import { postVisibleTo } from '../visibility/posts';
import { swappedPostId } from './progress';
import { ratingStateFor } from './rating-state';

const wroteEarlier = sql`exists (select 1 from conversations as other
  where other."ownerId" in (conversations."ownerId", conversations."visitorId")
    and other."visitorId" in (conversations."ownerId", conversations."visitorId")
    and other."askedSeq" < coalesce(conversations."askedSeq", other."askedSeq" + 1))`;

/** A deal's notices count for both sides, or its opening request would stay the last word. */
function previewIdFor(viewerId: Who): RawBuilder<string | null> {
  return sql`(select id from messages where "conversationId" = conversations.id
    and ("senderId" is not null or "recipientId" = ${viewerId} or code = 'withdrawn'
      or code like 'loan%' or code like 'swap%')
    order by position desc limit 1)`;
}

/** A deal can outlast its post, or be over while the post goes on. */
const standingOfDeal = sql<Standing | null>`case
  when ${hasLoan('active')} then (select case max("overdueTold") when 1 then 'overdue' else 'borrowed' end
    from loans where loans."conversationId" = conversations.id and loans.status = 'active')
  when ${swappedPostId} is not null and posts.status in ('done', 'deleted') then 'halfSwapped'
  when ${isPastBorrower} then 'received' end`;

const rowsAmong = prepared(
  (
    { db, engine },
    { viewerId, ids, now }: Blanks<{ viewerId: string; ids: string[]; now: number }>,
  ) =>
    db
      .selectFrom('conversations')
      .innerJoin('posts', 'posts.id', 'conversations.postId')
      .leftJoin('chatSeats as mine', join =>
        join.onRef('mine.conversationId', '=', 'conversations.id').on('mine.userId', '=', viewerId),
      )
      .leftJoin('chatSeats as theirs', join =>
        join
          .onRef('theirs.conversationId', '=', 'conversations.id')
          .on('theirs.userId', '<>', viewerId),
      )
      .leftJoin('messages as last', join =>
        join
          .onRef('last.conversationId', '=', 'conversations.id')
          .onRef('last.position', '=', 'conversations.lastPosition'),
      )
      .selectAll('conversations')
      .select([
        'posts.type',
        'posts.title',
        'posts.photoKeys',
        'posts.status',
        'posts.listed',
        'posts.waitingSince',
      ])
      .select(['posts.reservedForId', 'mine.unread', 'theirs.readPosition', 'last.id as lastId'])
      .select([
        sql`${postVisibleTo(viewerId, now)}`.as('visible'),
        sql`${takesMessages}`.as('open'),
        wroteEarlier.as('acquainted'),
        previewIdFor(viewerId).as('previewId'),
        swappedPostId.as('swappedPostId'),
        standingOfDeal.as('dealStanding'),
        ratingStateFor(viewerId, now).as('rating'),
      ])
      .where(isAmongIds(engine, sql`conversations.id`, ids)),
);

/** The viewer's own conversations among `ids`, in that order. */
export async function loadConversations(
  scope: Scope,
  viewerId: string,
  ids: string[],
): Promise<Conversation[]> {
  if (ids.length === 0) return [];
  const rows = await rowsAmong(scope, { viewerId, ids, now: scope.now() });
  const own = rows
    .filter(row => row.ownerId === viewerId || row.visitorId === viewerId)
    .sort((first, second) => ids.indexOf(first.id) - ids.indexOf(second.id));
  if (own.length === 0) return [];

  const person = await loadPeople(
    scope,
    own.map(row => partnerOf(row, viewerId)),
  );
  const lastMessages = await loadMessages(
    scope,
    viewerId,
    own.flatMap(row => [row.lastId ?? '', row.previewId ?? '']),
  );

  return own.map(row => {
    const partner = person(partnerOf(row, viewerId));
    const last = lastMessages.find(message => message.id === row.lastId);
    const preview = lastMessages.find(message => message.id === row.previewId);
    const visible = Boolean(row.visible);
    const formerTitle = partner.deleted && partner.id === row.ownerId ? '' : row.postTitle;
    return {
      id: row.id,
      externalChatId: row.id,
      postId: row.postId,
      participantIds: [row.ownerId, row.visitorId],
      partner: row.open ? partner : { ...partner, avatarKey: null },
      post: {
        ownerId: row.ownerId,
        type: row.type,
        title: visible ? row.title : formerTitle,
        photoKey: (visible && photoKeysOf(row)[0]) || null,
        visible,
      },
      standing:
        (row.open ? row.dealStanding : null) ?? (visible ? standingOf(row, row.visitorId) : 'gone'),
      withdrew: row.withdrew === 1,
      swappedPostId: row.swappedPostId,
      lastMessage: last ?? null,
      preview: preview ?? null,
      lastMessageAt: isoTimeOrNull(row.lastMessageAt),
      unreadCount: row.unread ?? 0,
      partnerReadPosition: row.open ? (row.readPosition ?? 0) : 0,
      closed: !row.open,
      safetyBanner: !row.acquainted,
      ratingDue: row.rating === 'due' && !partner.deleted,
      ratingEditable: row.rating === 'editable' && !partner.deleted,
    };
  });
}

export async function showConversation(
  scope: Scope,
  viewerId: string,
  id: string,
): Promise<Conversation> {
  const [conversation] = await loadConversations(scope, viewerId, [id]);
  return found(conversation);
}

export async function listConversations(
  scope: Scope,
  viewerId: string,
  cursor: string | undefined,
): Promise<Page<Conversation>> {
  const seats = await scope.db
    .selectFrom('chatSeats')
    .select(['seq', 'conversationId'])
    .where('userId', '=', viewerId)
    .where('seq', '<', seqBefore(cursor))
    .orderBy('seq', 'desc')
    .limit(PAGE_PROBE)
    .execute();
  const { items: ids, nextCursor } = toPage(seats, seat => seat.conversationId);
  return { items: await loadConversations(scope, viewerId, ids), nextCursor };
}
