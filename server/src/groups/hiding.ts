import { flag } from '../db/columns';
import { notifyAll } from '../notifications/notify';
import { signal } from '../platform/signal';
import type { Tx } from '../platform/transaction';
import { standingActions } from '../hiding/log';

/** Event. */
export const groupHidingChanged = signal<{ groupId: string; hidden: boolean }>('group.hiding');

/** A group can make all its members admins; the longest-standing ones answer for it. */
export const ADMINS_TOLD = 50;

/** Hides a group while any hiding stands against it, and tells its admins the reason. */
export async function applyGroupHiding(tx: Tx, groupId: string): Promise<void> {
  const [standing] = await standingActions(tx, groupId, ['hideGroup']);
  const hidden = standing !== undefined;
  const changed = await tx.db
    .updateTable('groups')
    .set({ hidden: flag(hidden) })
    .where(group => group.and({ id: groupId, hidden: flag(!hidden) }))
    .returning('id')
    .executeTakeFirst();
  if (!changed) return;
  const admins = await tx.db
    .selectFrom('memberships')
    .select('userId')
    .where(seat => seat.and({ groupId, isAdmin: 1 }))
    .orderBy('seq')
    .limit(ADMINS_TOLD)
    .execute();
  const kind = hidden ? 'groupHidden' : 'groupRestored';
  const detail = standing?.reason ?? undefined;
  await notifyAll(
    tx,
    admins.map(({ userId }) => ({ userId, groupId, kind, detail })),
  );
  await tx.emit(groupHidingChanged, { groupId, hidden });
}
