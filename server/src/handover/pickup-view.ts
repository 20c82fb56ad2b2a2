import { LIMITS, type Page, type Pickup } from '@giveaway/core';
import { sql } from 'kysely';
import { loadPeople } from '../accounts/person';
import { addressIsLive } from '../chat/addresses';
import { isoTimeOrNull } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { idsOf, selectPosts, toPost, type Onlooker } from '../posts/queries';
import { postVisibleTo } from '../visibility/posts';
import { chatWithChosen } from './line';
import { mayBeMissed } from './no-shows';
import { isBetween } from './pickups';

/** The viewer's open pickups, with anybody or with one partner. */
export async function listPickups(
  scope: Scope,
  viewer: Onlooker,
  { cursor = '0', partnerId }: { cursor?: string; partnerId?: string },
): Promise<Page<Pickup>> {
  const now = scope.now();
  const end = Number(cursor) + LIMITS.pageSize;
  const rows = await scope.db
    .selectFrom('pickups')
    .selectAll()
    .select(mayBeMissed(now).as('mayBeMissed'))
    .where(
      partnerId
        ? isBetween(viewer.id, partnerId)
        : sql<boolean>`("giverId" = ${viewer.id} or "collectorId" = ${viewer.id})`,
    )
    .where('status', '=', 'open')
    .orderBy('pickupAt', order => order.asc().nullsLast())
    .orderBy('seq')
    .limit(LIMITS.pageSize + 1)
    .offset(Number(cursor))
    .execute();
  const pickups = rows.slice(0, LIMITS.pageSize);
  if (pickups.length === 0) return { items: [], nextCursor: null };

  const things = await selectPosts(scope)
    .innerJoin('pickupThings', 'pickupThings.postId', 'posts.id')
    .leftJoin('receipts', 'receipts.postId', 'posts.id')
    .leftJoin('conversations as talk', join => join.on('talk.id', '=', chatWithChosen))
    .select([
      'pickupId',
      'swapChatId',
      'receipts.userId as receivedBy',
      'talk.id as chatId',
      'talk.lastPosition',
    ])
    .where('pickupId', 'in', idsOf(pickups))
    .where('reserved', '=', 1)
    .where(postVisibleTo(viewer.id, now))
    .orderBy('posts.seq')
    .execute();
  const addresses = await scope.db
    .selectFrom('addresses')
    .innerJoin('messages', 'messages.id', 'addresses.id')
    .selectAll('addresses')
    .where('pickupId', 'in', idsOf(pickups))
    .where(addressIsLive(now))
    .orderBy('messages.seq', 'desc')
    .execute();
  const partnerIn = ({ giverId, collectorId }: (typeof rows)[number]): string =>
    giverId === viewer.id ? collectorId : giverId;
  const person = await loadPeople(scope, pickups.map(partnerIn));

  const items = pickups.flatMap((pickup): Pickup | [] => {
    const posts = things.filter(post => post.pickupId === pickup.id);
    if (posts.length === 0) return [];
    const byTalk = posts.toSorted((a, b) => (b.lastPosition ?? -1) - (a.lastPosition ?? -1));
    const own = addresses.filter(address => address.pickupId === pickup.id);
    const sent = own.find(address => address.senderId === viewer.id);
    const got = own.find(address => address.recipientId === viewer.id);
    const pin = got && got.lat !== null && got.lng !== null ? { lat: got.lat, lng: got.lng } : null;
    return {
      id: pickup.id,
      calendarId: pickup.calendarId,
      person: person(partnerIn(pickup)),
      pickupAt: isoTimeOrNull(pickup.pickupAt),
      posts: posts.map(post => toPost(post, viewer, now)),
      swappedIds: idsOf(posts.filter(post => post.swapChatId)),
      conversationId: byTalk[0]?.chatId ?? null,
      address: got ? { id: got.id, words: got.words, pin } : null,
      sentAddressId: sent?.id ?? null,
      spot: got && pin ? { ...pin, notes: got.words } : null,
      spotChatId: byTalk.find(post => post.ownerId === viewer.id)?.chatId ?? null,
      spotSent: !!sent,
      receivedIds: posts.flatMap(post => (post.receivedBy ? post.id : [])),
      due: pickup.checkAt <= now,
      mayReportNoShow: !!pickup.mayBeMissed,
    };
  });
  return { items, nextCursor: rows.length > pickups.length ? String(end) : null };
}
