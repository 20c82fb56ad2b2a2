import { ApiError, PLACE_ACTION_KINDS } from '@giveaway/core';
import type { PlaceRow } from '../db/tables/places';
import type { ActionRow } from '../db/tables/trust';
import { savePlace, type PlaceChange } from '../places/curate';
import { placeById } from '../places/rows';
import type { Tx } from '../platform/transaction';
import { logAction, standingActions } from '../hiding/log';
import { callOffModerators, queuesChanged } from './waiting';

export async function logPlaceChange(
  { moderatorId, action, before, after }: PlaceChange,
  tx: Tx,
): Promise<void> {
  const changed = Object.entries(before).filter(
    ([column, value]) => value !== after[column as keyof PlaceRow],
  );
  await logAction(tx, {
    kind: `${action}Place`,
    actorId: moderatorId,
    targetId: before.id,
    previous: JSON.stringify(Object.fromEntries(changed)),
  });
  if (action !== 'edit') await callOffModerators(tx, before.id);
  await tx.broadcast(queuesChanged, null);
}

/** The moderators' notifications quote the names, which go with the account. */
export async function forgetSuggestionsOf(tx: Tx, userId: string): Promise<void> {
  const places = await tx.db
    .selectFrom('places')
    .select('id')
    .where(place => place.and({ suggestedBy: userId, status: 'suggested' }))
    .execute();
  for (const { id } of places) await callOffModerators(tx, id);
}

/** Only the newest change can go, since each later one was made on top of it. */
export async function undoPlaceChange(tx: Tx, action: ActionRow): Promise<void> {
  const later = (await standingActions(tx, action.targetId, PLACE_ACTION_KINDS)).some(
    other => other.seq > action.seq,
  );
  if (later) throw new ApiError('undo_newer_first');
  const previous = JSON.parse(action.previous ?? '{}') as Partial<PlaceRow>;
  await savePlace(tx, { ...(await placeById(tx, action.targetId)), ...previous });
}
