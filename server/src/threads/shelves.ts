import {
  CHAT_SHELVES,
  type ChatShelf,
  type Page,
  type Received,
  type ShelvedChat,
} from '@giveaway/core';
import { spellingOf } from '@giveaway/core/words';
import { sql } from 'kysely';
import { isChatBetween } from '../chat/conversations';
import { groupBy } from '../platform/group-by';
import { PAGE_PROBE, toPage } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { isActiveUser } from '../visibility/people';
import { postVisibleTo } from '../visibility/posts';
import { loadConversations } from './conversation-view';
import { isFinished, presses, waitsFor } from './progress';

/** Sorting and searching read them all, so they stop at the latest of each. */
const CHATS_SORTED = 2000;
const MESSAGES_SEARCHED = 100;
const WORDS_SEARCHED = 5;

export interface Seat {
  id: string;
  partnerId: string;
  unread: number | null;
  /** Of the latest message, and of the viewer's latest. */
  lastSeq: number | null;
  ownSeq: number | null;
  presses: unknown;
  waits: unknown;
  finished: unknown;
}

function selectChats({ db }: Scope, viewerId: string) {
  return db
    .selectFrom('conversations')
    .innerJoin('posts', 'posts.id', 'conversations.postId')
    .leftJoin('chatSeats as mine', join =>
      join.onRef('mine.conversationId', '=', 'conversations.id').on('mine.userId', '=', viewerId),
    )
    .select('conversations.id')
    .orderBy('mine.seq', order => order.desc().nullsLast())
    .limit(CHATS_SORTED);
}

function partnerIdFor(viewerId: string) {
  return sql<string>`case when conversations."ownerId" = ${viewerId}
    then conversations."visitorId" else conversations."ownerId" end`;
}

function selectProgress(scope: Scope, viewerId: string) {
  const ownSeq = sql<
    number | null
  >`(select seq from messages where "conversationId" = conversations.id
    and "recipientId" <> ${viewerId} and "senderId" is not null order by position desc limit 1)`;
  return selectChats(scope, viewerId)
    .leftJoin('messages as last', join =>
      join
        .onRef('last.conversationId', '=', 'conversations.id')
        .onRef('last.position', '=', 'conversations.lastPosition'),
    )
    .select(['mine.unread', 'last.seq as lastSeq', ownSeq.as('ownSeq')])
    .select([
      partnerIdFor(viewerId).as('partnerId'),
      presses(viewerId).as('presses'),
      waitsFor(viewerId).as('waits'),
      isFinished(scope.now()).as('finished'),
    ]);
}

/** The latest news first. */
export function seatsOf(scope: Scope, viewerId: string): Promise<Seat[]> {
  return selectProgress(scope, viewerId).where('mine.userId', '=', viewerId).execute();
}

/** Also those that hold only notices which the viewer caused, as for a thing given on top. */
export function seatsWith(scope: Scope, viewerId: string, partnerId: string): Promise<Seat[]> {
  return selectProgress(scope, viewerId)
    .where(isChatBetween(viewerId, partnerId))
    .where(row => row('mine.seq', 'is not', null).or('last.seq', 'is not', null))
    .execute();
}

/** SQLite knows the case of ASCII letters only, so "über" is also looked for as "Über". */
function mentions(word: string) {
  const lower = word.toLowerCase().replace(/[!%_]/g, '!$&');
  const spellings = [lower, lower.replace(/^./u, first => first.toUpperCase())];
  const tests = spellings.map(one => sql`lower(said.text) like lower(${`%${one}%`}) escape '!'`);
  return sql`exists (select 1 from messages as said where said."conversationId" = conversations.id
    and said.position > conversations."lastPosition" - ${sql.lit(MESSAGES_SEARCHED)}
    and (${sql.join(tests, sql` or `)}) and ${isActiveUser(sql.ref('said.senderId'))})`;
}

/** The chats in which every word is found: in the person's name, the title or a message. */
export async function search(scope: Scope, viewerId: string, q: string): Promise<Set<string>> {
  const words = q.split(' ').slice(0, WORDS_SEARCHED);
  const said = words.map(word => sql`case when ${mentions(word)} then '1' else '0' end`);
  const rows = await selectChats(scope, viewerId)
    .where('mine.userId', '=', viewerId)
    .innerJoin('users', join => join.on('users.id', '=', partnerIdFor(viewerId)))
    .select([
      sql<string>`case when users.status = 'deleted' then '' else "displayName" end`.as('name'),
      sql<string>`case when ${postVisibleTo(viewerId, scope.now())}
        then posts.title else conversations."postTitle" end`.as('title'),
      sql<string>`${sql.join(said, sql` || `)}`.as('said'),
    ])
    .execute();
  const found = rows.filter(row => {
    const heading = `${spellingOf(row.name)} ${spellingOf(row.title)}`;
    return words.every((word, at) => row.said[at] === '1' || heading.includes(spellingOf(word)));
  });
  return new Set(found.map(row => row.id));
}

/** By shelf, and within it by person: whoever has the latest news first, their waiting chats on top. */
function shelve(seats: Seat[]): { id: string; shelf: ChatShelf }[] {
  const waitingFirst = [...seats.filter(seat => seat.waits), ...seats.filter(seat => !seat.waits)];
  const waiting = new Set(seats.filter(seat => seat.waits).map(seat => seat.partnerId));
  const shelfOf = ({ finished, partnerId }: Seat): ChatShelf =>
    finished ? 'finished' : waiting.has(partnerId) ? 'toAnswer' : 'ongoing';
  return CHAT_SHELVES.flatMap(shelf => {
    const onShelf = waitingFirst.filter(seat => shelfOf(seat) === shelf);
    return groupBy(onShelf, seat => seat.partnerId)
      .flat()
      .map(({ id }) => ({ id, shelf }));
  });
}

export async function listShelves(
  scope: Scope,
  viewerId: string,
  { q, cursor = '0' }: Received<'myChats', 'query'>,
): Promise<Page<ShelvedChat>> {
  const found = q ? await search(scope, viewerId, q) : undefined;
  const seats = (await seatsOf(scope, viewerId)).filter(seat => !found || found.has(seat.id));
  const listed = shelve(seats)
    .map((chat, index) => ({ ...chat, seq: index + 1 }))
    .slice(Number(cursor), Number(cursor) + PAGE_PROBE);
  const { items: ids, nextCursor } = toPage(listed, chat => chat.id);
  const shelves = new Map(listed.map(({ id, shelf }) => [id, shelf]));
  const conversations = await loadConversations(scope, viewerId, ids);
  return {
    items: conversations.map(chat => ({ ...chat, shelf: shelves.get(chat.id) ?? 'ongoing' })),
    nextCursor,
  };
}
