import type { NotificationKind } from '@giveaway/core';
import type { Tx } from '../platform/transaction';
import { tellBadgesFell } from './seen';

type Field =
  'id' | 'userId' | 'actorId' | 'postId' | 'conversationId' | 'groupId' | 'refId' | 'detail';
type Which = { [Name in Field]?: string | readonly string[] } & {
  kind?: NotificationKind | readonly NotificationKind[];
};
/** One of the indexed fields must be among them. */
type Narrow = { [Name in 'userId' | 'postId' | 'refId']: Required<Pick<Which, Name>> };

/**
 * Removes those that fit all the given fields, with their badge and any mail that has not left.
 * A list fits by any of its values.
 */
export async function takeBack(tx: Tx, which: Which & Narrow[keyof Narrow]): Promise<void> {
  let removal = tx.db.deleteFrom('notifications').returning('userId');
  for (const [field, value] of Object.entries(which)) {
    if (value === undefined) continue;
    const values = [value].flat();
    if (values.length === 0) return;
    removal = removal.where(field as keyof Which, 'in', values);
  }
  const removed = await removal.execute();
  await tellBadgesFell(tx, [...new Set(removed.map(({ userId }) => userId))]);
}
