import { randomUUID } from 'node:crypto';
import { ApiError, DAY_MS, type Received } from '@giveaway/core';
import { spellingOf } from '@giveaway/core/words';
import { sql } from 'kysely';
import { ADMINS_TOLD } from './hiding';
import { notify, notifyAll } from '../notifications/notify';
import { takeBack } from '../notifications/take-back';
import { isRecent } from '../platform/clock';
import { found, isRepeat } from '../platform/records';
import type { Scope, Tx } from '../platform/transaction';
import { personVisibleTo } from '../visibility/people';
import { changeSeat, requireAdmin, seatOf } from './membership';

const GROUPS_PER_PERSON = 50;
/** Founded or asked to join. Closing a group frees its place, so that alone would bound nothing. */
const NEW_GROUPS_PER_DAY = 100;

/** An admin's action on one person. */
export interface SeatAction {
  groupId: string;
  actorId: string;
  userId: string;
}

async function requireRoom(scope: Scope, userId: string): Promise<void> {
  const { held, today } = await scope.db
    .selectFrom('memberships')
    .innerJoin('groups', 'groups.id', 'memberships.groupId')
    .select(({ fn, and, eb }) => [
      fn
        .countAll<number>()
        .filterWhere(and([eb('status', '<>', 'removed'), eb('hidden', '=', 0)]))
        .as('held'),
      fn
        .countAll<number>()
        .filterWhere(isRecent('memberships.createdAt', scope.now(), DAY_MS))
        .as('today'),
    ])
    .where('userId', '=', userId)
    .executeTakeFirstOrThrow();
  if (held >= GROUPS_PER_PERSON) throw new ApiError('group_limit');
  if (today >= NEW_GROUPS_PER_DAY) throw new ApiError('group_founding_limit');
}

export async function createGroup(
  tx: Tx,
  userId: string,
  { id = randomUUID(), name, kind, description = '' }: Received<'createGroup', 'body'>,
): Promise<string> {
  const founder = await tx.db
    .selectFrom('memberships')
    .select('userId')
    .where('groupId', '=', id)
    .orderBy('seq')
    .limit(1)
    .executeTakeFirst();
  if (isRepeat(founder?.userId, userId)) return id;
  await requireRoom(tx, userId);

  const createdAt = tx.now();
  const created = await tx.db
    .insertInto('groups')
    .values({ id, name, nameKey: spellingOf(name), kind, description, memberCount: 1, createdAt })
    .onConflict(conflict => conflict.doNothing())
    .returning('id')
    .executeTakeFirst();
  if (!created) throw new ApiError('id_taken', 'id');
  await tx.db
    .insertInto('memberships')
    .values({ groupId: id, userId, status: 'member', isAdmin: 1, createdAt })
    .execute();
  return id;
}

export async function editGroup(
  tx: Tx,
  groupId: string,
  actorId: string,
  changes: Received<'updateGroup', 'body'>,
): Promise<void> {
  await requireAdmin(tx, groupId, actorId);
  const nameKey = changes.name && spellingOf(changes.name);
  if (Object.keys(changes).length === 0) return;
  await tx.db
    .updateTable('groups')
    .set({ ...changes, nameKey })
    .where('id', '=', groupId)
    .execute();
}

export async function askToJoin(
  tx: Tx,
  groupId: string,
  userId: string,
  message = '',
): Promise<void> {
  const seat = await seatOf(tx, groupId, userId);
  if (seat && seat.status !== 'removed') return;
  await requireRoom(tx, userId);
  const admins = await tx.db
    .selectFrom('memberships')
    .select('userId')
    .where(admin => admin.and({ groupId, isAdmin: 1 }))
    .where(personVisibleTo(sql.ref('memberships.userId'), userId))
    .orderBy('seq')
    .limit(ADMINS_TOLD)
    .execute();
  if (admins.length === 0) throw new ApiError('request_unheard');
  // A fresh row goes to the end of the queue.
  if (seat) await tx.db.deleteFrom('memberships').where('seq', '=', seat.seq).execute();
  await tx.db
    .insertInto('memberships')
    .values({ groupId, userId, status: 'pending', message, createdAt: tx.now() })
    .execute();

  // Asking and withdrawing over and over rings the admins once a day.
  const onceKey = `groupRequest:${groupId}:${userId}:${Math.floor(tx.now() / DAY_MS)}`;
  const request = { kind: 'groupRequest', actorId: userId, groupId, onceKey } as const;
  await notifyAll(
    tx,
    admins.map(admin => ({ ...request, ...admin, refId: groupId })),
  );
}

/** After an admin's answer, so that the person's next request rings again. */
export function forgetRequest(tx: Tx, { groupId, userId }: SeatAction): Promise<void> {
  return takeBack(tx, { kind: 'groupRequest', refId: groupId, actorId: userId });
}

export async function approveMember(tx: Tx, action: SeatAction): Promise<void> {
  const { groupId, actorId, userId } = action;
  await requireAdmin(tx, groupId, actorId);
  const seat = found(await seatOf(tx, groupId, userId));
  if (seat.status === 'member') return;
  if (seat.status !== 'pending') throw new ApiError('wrong_state');
  await changeSeat(tx, seat, { status: 'member' });
  await forgetRequest(tx, action);
  await notify(tx, { userId, groupId, kind: 'groupApproved' });
}

export async function nameAdmin(tx: Tx, { groupId, actorId, userId }: SeatAction): Promise<void> {
  await requireAdmin(tx, groupId, actorId);
  const seat = found(await seatOf(tx, groupId, userId));
  if (seat.status !== 'member') throw new ApiError('wrong_state');
  if (seat.isAdmin) return;
  await changeSeat(tx, seat, { isAdmin: 1 });
  await notify(tx, { userId, groupId, kind: 'groupAdmin' });
}
