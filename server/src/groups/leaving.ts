import { ApiError } from '@giveaway/core';
import { sql } from 'kysely';
import type { MembershipRow } from '../db/tables/groups';
import { notify } from '../notifications/notify';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import { found } from '../platform/records';
import type { Scope, Tx } from '../platform/transaction';
import { holds } from '../visibility/check';
import { isActiveUser, neitherBlocks } from '../visibility/people';
import { forgetRequest, type SeatAction } from './joining';
import { changeSeat, requireAdmin, requireMember, seatOf } from './membership';
import type { Parting } from './parting';

/** Who runs the group, or would without one person: an admin, else the longest-standing member. */
function firstInCharge(
  { db }: Scope,
  groupId: string,
  withoutId = '',
): Promise<MembershipRow | undefined> {
  return db
    .selectFrom('memberships')
    .selectAll()
    .where('groupId', '=', groupId)
    .where('status', '=', 'member')
    .where('userId', '<>', withoutId)
    .orderBy(isActiveUser(sql.ref('memberships.userId')), 'desc')
    .orderBy('isAdmin', 'desc')
    .orderBy('seq')
    .limit(1)
    .executeTakeFirst();
}

/** Declines a request or removes a member; on oneself, withdraws the request or leaves. */
export async function removeMember(tx: Tx, action: SeatAction): Promise<void> {
  const { groupId, actorId, userId } = action;
  if (actorId !== userId) await requireAdmin(tx, groupId, actorId);
  const seat = found(await seatOf(tx, groupId, userId));
  if (seat.status === 'removed') return;
  if (seat.isAdmin && !(await firstInCharge(tx, groupId, userId))?.isAdmin)
    throw new ApiError('last_admin');
  await changeSeat(tx, seat, { status: 'removed', isAdmin: 0 });
  if (actorId === userId) return;
  await forgetRequest(tx, action);
  const kind = seat.status === 'pending' ? 'groupDeclined' : 'groupRemoved';
  await notify(tx, { userId, groupId, kind });
}

/** Without an admin who can act, the longest-standing member who can becomes one. */
async function keepRunning(tx: Tx, groupId: string): Promise<void> {
  const heir = await firstInCharge(tx, groupId);
  if (!heir || heir.isAdmin || !(await holds(tx, isActiveUser(heir.userId)))) return;
  await changeSeat(tx, heir, { isAdmin: 1 });
  await notify(tx, { userId: heir.userId, groupId, kind: 'groupAdmin' });
}

/** After someone's suspension, or its end. They stay an admin, and are one again if it is lifted. */
export async function keepGroupsRunning(tx: Tx, userId: string): Promise<void> {
  const seats = await tx.db
    .selectFrom('memberships')
    .select('groupId')
    .where(seat => seat.and({ userId, status: 'member' }))
    .execute();
  for (const { groupId } of seats) await keepRunning(tx, groupId);
}

/** A suspended one counts, since that may be undone. */
const hasAdminToAnswer = sql<boolean>`exists (select 1 from memberships as admin
  where admin."groupId" = request."groupId" and admin."isAdmin" = 1
    and ${neitherBlocks(sql.ref('admin.userId'), sql.ref('request.userId'))})`;

/** Declines the requests that no admin can see any more: in one group, in a person's, or in all. */
export const declineRequests = defineJob({
  name: 'groups.declineRequests',
  step: inTransaction(async (tx, which: Parting) => {
    const { groupId, userId } = which;
    const theirs = tx.db
      .selectFrom('memberships')
      .select('groupId')
      .where(row => row.and({ userId }));
    const unheard = tx.db
      .selectFrom('memberships as request')
      .select('seq')
      .where(seat => seat.and({ groupId, status: 'pending' }))
      .$if(!groupId, query => query.where('groupId', 'in', theirs))
      .where(seat => seat.not(hasAdminToAnswer))
      .limit(BATCH_SIZE);
    const seats = await tx.db
      .deleteFrom('memberships')
      .where('seq', 'in', unheard)
      .returning(['userId', 'groupId'])
      .execute();
    for (const seat of seats) await notify(tx, { ...seat, kind: 'groupDeclined' });
    return seats.length === BATCH_SIZE ? which : undefined;
  }),
});

/** The name stays for those who are told that their request is declined. */
export async function closeGroup(tx: Tx, groupId: string, userId: string): Promise<void> {
  const seat = await requireMember(tx, groupId, userId);
  if (await firstInCharge(tx, groupId, userId)) throw new ApiError('group_not_empty');
  await changeSeat(tx, seat, { status: 'removed', isAdmin: 0 });
  await tx.start(declineRequests, { groupId });
}

/** For a deleted account, which being the last admin never holds up. */
export async function leaveAllGroups(tx: Tx, userId: string): Promise<void> {
  const seats = tx.db.selectFrom('memberships').where('userId', '=', userId);
  for (const seat of await seats.selectAll().where('status', '=', 'member').execute()) {
    await changeSeat(tx, seat, { status: 'removed' });
    if (seat.isAdmin) await keepRunning(tx, seat.groupId);
  }
  const emptied = tx.db
    .selectFrom('groups')
    .select('id')
    .where('id', 'in', seats.select('groupId'))
    .where('memberCount', '=', 0);
  await tx.db
    .updateTable('groups')
    .set({ name: '', nameKey: '', description: '' })
    .where('id', 'in', emptied)
    .execute();
  await tx.db.deleteFrom('memberships').where('groupId', 'in', emptied).execute();
  await tx.db.deleteFrom('memberships').where('userId', '=', userId).execute();
}
