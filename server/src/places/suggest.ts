import { randomUUID } from 'node:crypto';
import { ApiError, PLACE_LIMITS, type Received } from '@giveaway/core';
import type { PlaceRow } from '../db/tables/places';
import { isRepeat } from '../platform/records';
import { signal } from '../platform/signal';
import type { Tx } from '../platform/transaction';
import { toColumns } from './rows';

/** Event. */
export const placeSuggested = signal<PlaceRow>('placeSuggested');

export async function suggestPlace(
  tx: Tx,
  userId: string,
  { id = randomUUID(), ...fields }: Received<'suggestPlace', 'body'>,
): Promise<PlaceRow> {
  const places = tx.db.selectFrom('places');
  const earlier = await places.selectAll().where('id', '=', id).executeTakeFirst();
  if (earlier && isRepeat(earlier.suggestedBy, userId) && earlier.status !== 'suggested')
    return earlier;

  const content = toColumns(fields);
  if (content.shownUntil <= tx.now()) {
    throw new ApiError('event_over', fields.endsAt ? 'endsAt' : 'startsAt');
  }
  // Its sender has no other way to correct it, and may not know that the first try arrived.
  if (earlier) {
    await tx.db.updateTable('places').set(content).where('id', '=', id).execute();
    return { ...earlier, ...content };
  }
  const waiting = await places
    .select('seq')
    .where('suggestedBy', '=', userId)
    .where('status', '=', 'suggested')
    .execute();
  if (waiting.length >= PLACE_LIMITS.openSuggestions) throw new ApiError('suggestion_limit');

  const place = await tx.db
    .insertInto('places')
    .values({ ...content, id, status: 'suggested', suggestedBy: userId, createdAt: tx.now() })
    .returningAll()
    .executeTakeFirstOrThrow();
  await tx.emit(placeSuggested, place);
  return place;
}
