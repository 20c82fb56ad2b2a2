import {
  ApiError,
  CHAT_SHELVES,
  LIMITS,
  THINGS_IN_ROW,
  type ChatShelf,
  type Page,
  type Received,
  type Thread,
  type ThreadMessage,
  type ThreadRow,
} from '@giveaway/core';
import { sql } from 'kysely';
import { loadPeople } from '../accounts/person';
import { isChatBetween } from '../chat/conversations';
import { loadMessages } from '../chat/message-view';
import { markRead } from '../chat/reading';
import { listPickups } from '../handover/pickup-view';
import { groupBy } from '../platform/group-by';
import { found, PAGE_PROBE, seqBefore, toPage } from '../platform/records';
import type { Scope, Tx } from '../platform/transaction';
import { idsOf, type Onlooker } from '../posts/queries';
import { holds } from '../visibility/check';
import { personVisibleTo } from '../visibility/people';
import { loadConversations } from './conversation-view';
import { search, seatsOf, seatsWith, type Seat } from './shelves';

const THINGS_IN_THREAD = 100;

const unfinishedFirst = (seats: Seat[]): Seat[] =>
  seats.toSorted((a, b) => Number(!!a.finished) - Number(!!b.finished));

/** In one thread, an answer in any conversation answers all that came before it. */
function shelfOf(seats: Seat[]): ChatShelf {
  const answered = Math.max(...seats.map(seat => seat.ownSeq ?? 0));
  if (seats.some(seat => seat.waits && (seat.presses || (seat.lastSeq ?? 0) > answered)))
    return 'toAnswer';
  return seats.every(seat => seat.finished) ? 'finished' : 'ongoing';
}

export async function listThreads(
  scope: Scope,
  viewerId: string,
  { q, cursor = '0' }: Received<'myThreads', 'query'>,
): Promise<Page<ThreadRow>> {
  const hits = q ? await search(scope, viewerId, q) : undefined;
  const people = groupBy(await seatsOf(scope, viewerId), seat => seat.partnerId)
    .filter(seats => !hits || seats.some(seat => hits.has(seat.id)))
    .map(seats => ({ seats, shelf: shelfOf(seats) }))
    .sort((a, b) => CHAT_SHELVES.indexOf(a.shelf) - CHAT_SHELVES.indexOf(b.shelf));
  const end = Number(cursor) + LIMITS.pageSize;
  const shown = people.slice(Number(cursor), end).map(({ seats, shelf }) => ({
    seats,
    shelf,
    ids: idsOf(unfinishedFirst(seats).slice(0, THINGS_IN_ROW)),
    // A conversation's seat moves up with each message that can be its preview.
    latestId: seats[0].id,
  }));
  const ids = new Set(shown.flatMap(row => [...row.ids, row.latestId]));
  const loaded = await loadConversations(scope, viewerId, [...ids]);
  const chatOf = (id: string) => found(loaded.find(chat => chat.id === id));

  const items = shown.map(({ seats, shelf, ids, latestId }): ThreadRow => {
    const conversations = ids.map(chatOf);
    const all = [chatOf(latestId), ...conversations];
    const preview = all.find(chat => chat.preview)?.preview ?? null;
    return {
      person: found(all.find(chat => !chat.closed) ?? all[0]).partner,
      shelf,
      unreadCount: seats.reduce((sum, seat) => sum + (seat.unread ?? 0), 0),
      preview,
      lastMessageAt: preview?.createdAt ?? null,
      conversations,
      conversationCount: seats.length,
    };
  });
  return { items, nextCursor: people.length > end ? String(end) : null };
}

/** Two people have a thread once they have a conversation, or while they could begin one. */
async function assertThread(scope: Scope, viewerId: string, partnerId: string): Promise<void> {
  const exists = sql<boolean>`(${personVisibleTo(partnerId, viewerId)} or exists (select 1
    from conversations where ${isChatBetween(viewerId, partnerId)}
      and ("lastMessageAt" is not null or "visitorId" = ${viewerId})))`;
  if (viewerId === partnerId || !(await holds(scope, exists))) throw new ApiError('not_found');
}

export async function showThread(
  scope: Scope,
  viewer: Onlooker,
  partnerId: string,
): Promise<Thread> {
  await assertThread(scope, viewer.id, partnerId);
  const seats = unfinishedFirst(await seatsWith(scope, viewer.id, partnerId));
  const ids = idsOf(seats.slice(0, THINGS_IN_THREAD));
  const conversations = await loadConversations(scope, viewer.id, ids);
  const open = conversations.filter(chat => !chat.closed);
  const shown = open[0] ?? conversations[0];
  return {
    person: shown?.partner ?? (await loadPeople(scope, [partnerId]))(partnerId),
    conversations,
    // Writing where one has withdrawn would put one back in line.
    writeToId: (open.find(chat => !chat.withdrew) ?? open[0])?.id ?? null,
    pickups: (await listPickups(scope, viewer, { partnerId })).items,
  };
}

export async function listThreadMessages(
  scope: Scope,
  viewerId: string,
  partnerId: string,
  cursor: string | undefined,
): Promise<Page<ThreadMessage>> {
  await assertThread(scope, viewerId, partnerId);
  const ofPair = scope.db
    .selectFrom('conversations')
    .innerJoin('messages', 'messages.conversationId', 'conversations.id')
    .select(['messages.id', 'messages.seq', 'copyOf', 'postId'])
    .where(isChatBetween(viewerId, partnerId));
  const rows = await ofPair
    .where('copyOf', 'is', null)
    .where('messages.seq', '<', seqBefore(cursor))
    // The sum keeps the planner from reading the whole town's messages backwards.
    .orderBy(sql`messages.seq + 0`, 'desc')
    .limit(PAGE_PROBE)
    .execute();
  if (rows.length === 0) return { items: [], nextCursor: null };
  const copies = await ofPair.where('copyOf', 'in', idsOf(rows)).orderBy('messages.seq').execute();
  const messages = await loadMessages(scope, viewerId, idsOf(rows));
  return toPage(rows, row => ({
    ...found(messages.find(({ id }) => id === row.id)),
    postIds: [row, ...copies.filter(copy => copy.copyOf === row.id)].map(one => one.postId),
  }));
}

export async function readThread(
  tx: Tx,
  viewerId: string,
  partnerId: string,
  order = Number.MAX_SAFE_INTEGER,
): Promise<void> {
  await assertThread(tx, viewerId, partnerId);
  const marks = await tx.db
    .selectFrom('conversations')
    .innerJoin('chatSeats', 'chatSeats.conversationId', 'conversations.id')
    .innerJoin('messages', 'messages.conversationId', 'conversations.id')
    .leftJoin('messages as first', 'first.id', 'messages.copyOf')
    .select(row => ['conversations.id', row.fn.max('messages.position').as('position')])
    .where(isChatBetween(viewerId, partnerId))
    .where('chatSeats.userId', '=', viewerId)
    .whereRef('messages.position', '>', 'chatSeats.readPosition')
    .where(row => row.fn.coalesce('first.seq', 'messages.seq'), '<=', order)
    .groupBy('conversations.id')
    .execute();
  for (const { id, position } of marks) await markRead(tx, viewerId, id, position);
}
