import { metresBetween, type Address, type Point, type SavedAddress } from '@giveaway/core';
import { exactPointOf } from '../location/post-place';
import type { Scope, Tx } from '../platform/transaction';
import { idsOf } from '../posts/queries';

/** Two pins that someone set on the same house lie no further apart. */
const SAME_PLACE_M = 25;

type Content = Omit<Address, 'id'>;
type Saved = Content & { seq: number; isFor(place: Point): boolean };

async function savedBy({ db }: Scope, userId: string): Promise<Saved[]> {
  const rows = await db
    .selectFrom('savedAddresses')
    .selectAll()
    .where('userId', '=', userId)
    .orderBy('seq', 'desc')
    .execute();
  return rows.map(({ seq, words, lat, lng, placeLat, placeLng }) => ({
    seq,
    words,
    pin: lat === null || lng === null ? null : { lat, lng },
    isFor: place => metresBetween(place, { lat: placeLat, lng: placeLng }) <= SAME_PLACE_M,
  }));
}

export async function savedAddressAt(
  scope: Scope,
  userId: string,
  place: Point,
): Promise<Content | undefined> {
  return (await savedBy(scope, userId)).find(saved => saved.isFor(place));
}

export async function listSavedAddresses(scope: Scope, userId: string): Promise<SavedAddress[]> {
  const all = await savedBy(scope, userId);
  const posts = await scope.db
    .selectFrom('posts')
    .select(['id', 'exactLat', 'exactLng'])
    .where('ownerId', '=', userId)
    .where('status', 'in', ['active', 'waiting', 'reserved', 'lent'])
    .execute();
  return all.flatMap(saved => {
    const there = posts.filter(post => all.find(one => one.isFor(exactPointOf(post))) === saved);
    return there.length > 0 ? { words: saved.words, pin: saved.pin, postIds: idsOf(there) } : [];
  });
}

/** Without an address, the one for that place is forgotten. */
export async function saveAddress(
  tx: Tx,
  userId: string,
  place: Point,
  address?: Content,
): Promise<void> {
  for (const { seq } of (await savedBy(tx, userId)).filter(saved => saved.isFor(place)))
    await tx.db.deleteFrom('savedAddresses').where('seq', '=', seq).execute();
  if (!address) return;
  const { words, pin } = address;
  await tx.db
    .insertInto('savedAddresses')
    .values({ ...pin, userId, words, placeLat: place.lat, placeLng: place.lng })
    .execute();
}
