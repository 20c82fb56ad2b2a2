import { isOffer, metresBetween, roundedDistanceKm, type Page, type Reply } from '@giveaway/core';
import { sql } from 'kysely';
import { PERSON_COLUMNS, toPerson } from '../accounts/person';
import { takesMessages } from '../visibility/chats';
import type { PostRow } from '../db/tables/posts';
import { approxPointOf } from '../location/post-place';
import { isoTime, isoTimeOrNull, toPage } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { readText } from '../search/matcher';
import { asksFor } from '../search/wanted';
import { postListedFor } from '../visibility/posts';
import { replyState } from './line';
import { recentNoShows } from './no-shows';
import { visitCount } from './visits';

function selectLine({ db }: Scope, postId: string) {
  return db
    .selectFrom('conversations')
    .innerJoin('posts', 'posts.id', 'conversations.postId')
    .where('conversations.postId', '=', postId)
    .where('conversations.askedSeq', 'is not', null)
    .where(takesMessages);
}

export async function countReplies(
  scope: Scope,
  postId: string,
): Promise<{ all: number; inLine: number }> {
  return selectLine(scope, postId)
    .select(({ fn }) => [
      fn.countAll<number>().as('all'),
      fn.countAll<number>().filterWhere('conversations.withdrew', '=', 0).as('inLine'),
    ])
    .executeTakeFirstOrThrow();
}

/** The owner's other gifts that these people are waiting for, and all that they are to collect. */
function otherWishes({ db }: Scope, post: PostRow, userIds: string[]) {
  return db
    .selectFrom('conversations')
    .innerJoin('posts', 'posts.id', 'conversations.postId')
    .select(['conversations.visitorId', 'posts.id', 'posts.title'])
    .where('conversations.ownerId', '=', post.ownerId)
    .where('conversations.visitorId', 'in', userIds)
    .where('posts.id', '<>', post.id)
    .where('posts.type', '=', 'give')
    .where(
      sql<boolean>`((posts.status = 'active' and "askedSeq" is not null and withdrew = 0)
        or (posts.status = 'reserved' and posts."reservedForId" = "visitorId"))`,
    )
    .where(takesMessages)
    .orderBy('posts.seq')
    .execute();
}

/** By their public titles alone, since what someone's alerts watch for is private. */
async function wantedPostsFor(scope: Scope, post: PostRow, userIds: string[]) {
  if (!isOffer(post.type)) return [];
  const wanted = await scope.db
    .selectFrom('posts')
    .select(['id', 'ownerId', 'title', 'description', 'foundThings'])
    .where('ownerId', 'in', userIds)
    .where(row => row.and({ type: 'wanted', groupId: null }))
    .where(postListedFor(post.ownerId, scope.now()))
    .execute();
  const offer = readText(post.title);
  return wanted.filter(one => asksFor(one, offer));
}

interface Which {
  cursor?: string;
  size: number;
  onlyWaiting?: boolean;
}

export async function listReplies(
  scope: Scope,
  post: PostRow,
  { cursor, size, onlyWaiting = false }: Which,
): Promise<Page<Reply>> {
  const rows = await selectLine(scope, post.id)
    .innerJoin('users', 'users.id', 'conversations.visitorId')
    .innerJoin('messages', 'messages.seq', 'conversations.askedSeq')
    // Someone who was offered it is reached in the chat of that offer, until this one has begun.
    .select(
      sql<string>`case when conversations."lastMessageAt" is null
        then messages."conversationId" else conversations.id end`.as('conversationId'),
    )
    .leftJoin('chatSeats', join =>
      join
        .onRef('chatSeats.conversationId', '=', 'conversations.id')
        .onRef('chatSeats.userId', '=', 'conversations.ownerId'),
    )
    .select([...PERSON_COLUMNS, 'users.approxHomeLat as lat', 'users.approxHomeLng as lng'])
    .$narrowType<{ lat: number; lng: number }>()
    .select(['conversations.collect', 'conversations.collectSaidAt', 'chatSeats.unread'])
    .select(['messages.seq', 'messages.senderId', 'messages.text', 'messages.createdAt'])
    .select([replyState.as('state'), visitCount.as('handovers')])
    .select(recentNoShows(scope.now()).as('recentNoShows'))
    .where('conversations.askedSeq', '>', Number(cursor ?? 0))
    .$if(onlyWaiting, query => query.where(replyState, '=', 'waiting'))
    .orderBy('conversations.askedSeq')
    .limit(size + 1)
    .execute();
  if (rows.length === 0) return { items: [], nextCursor: null };

  const userIds = rows.slice(0, size).map(row => row.id);
  const wishes = await otherWishes(scope, post, userIds);
  const wanted = await wantedPostsFor(scope, post, userIds);
  const toReply = (row: (typeof rows)[number]): Reply => ({
    user: toPerson(row),
    conversationId: row.conversationId,
    askedAt: isoTime(row.createdAt),
    text: row.senderId === row.id ? row.text : '',
    offered: row.senderId !== row.id,
    collect: row.collect,
    collectSaidAt: isoTimeOrNull(row.collectSaidAt),
    distanceKm: roundedDistanceKm(metresBetween(row, approxPointOf(post))),
    wantedPostId: wanted.find(({ ownerId }) => ownerId === row.id)?.id ?? null,
    alsoAsked: wishes.filter(wish => wish.visitorId === row.id),
    handovers: row.handovers,
    recentNoShows: row.recentNoShows,
    unreadCount: row.unread ?? 0,
    state: row.state,
  });
  return toPage(rows, toReply, size);
}
