import {
  boundsAround,
  DAY_MS,
  isOffer,
  LIMITS,
  type Place,
  type Post,
  type Received,
} from '@giveaway/core';
import { findConversation } from '../chat/conversations';
import type { PostRow } from '../db/tables/posts';
import { approxPointOf } from '../location/post-place';
import { placesIn } from '../places/queries';
import { toPlace } from '../places/rows';
import { seqBefore } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { isOpen, type Onlooker } from '../posts/queries';
import { postIsUnanswered } from '../visibility/chats';
import { wantedFor } from '../search/previews';

/** Further than this, hardly anyone carries a thing. */
const FREE_SHOP_METRES = 10_000;

/** Wanted posts within the giver's radius that ask for the offer, the longest waiting first. */
export async function seekersOf(scope: Scope, offer: PostRow): Promise<Post[]> {
  const { radiusKm } = await scope.db
    .selectFrom('users')
    .select('radiusKm')
    .where('id', '=', offer.ownerId)
    .executeTakeFirstOrThrow();
  const { items } = await wantedFor(
    scope,
    {
      viewerId: offer.ownerId,
      centre: approxPointOf(offer),
      radiusKm,
      before: seqBefore(undefined),
    },
    { q: offer.title, groupId: offer.groupId ?? undefined },
  );
  return items.toReversed();
}

async function seekerNotWrittenTo(scope: Scope, offer: PostRow): Promise<Post | null> {
  for (const wanted of await seekersOf(scope, offer)) {
    if (!(await findConversation(scope, wanted.id, offer.ownerId))?.lastMessageAt) return wanted;
  }
  return null;
}

async function nearestFreeShop(
  scope: Scope,
  viewer: Onlooker,
  offer: PostRow,
): Promise<Place | null> {
  const view = boundsAround(approxPointOf(offer), FREE_SHOP_METRES);
  const [shop] = (await placesIn(scope, { view, kinds: ['freeshop'] })).items;
  return shop ? toPlace(shop, viewer.home) : null;
}

async function liesUnanswered({ db, now }: Scope, offer: PostRow): Promise<boolean> {
  if (!isOpen(offer, now()) || now() - offer.createdAt < LIMITS.daysUntilHelp * DAY_MS)
    return false;
  const own = db.selectFrom('posts').select('id').where('id', '=', offer.id);
  return !!(await own.where(postIsUnanswered).executeTakeFirst());
}

export async function helpWith(
  scope: Scope,
  viewer: Onlooker,
  offer: PostRow,
): Promise<Received<'postHelp', 'response'>> {
  const unanswered = isOffer(offer.type) && (await liesUnanswered(scope, offer));
  const waits = isOffer(offer.type) && offer.waitingSince !== null;
  return {
    unanswered,
    wanted: unanswered || waits ? await seekerNotWrittenTo(scope, offer) : null,
    freeShop:
      unanswered && offer.type === 'give' ? await nearestFreeShop(scope, viewer, offer) : null,
  };
}
