import {
  HIDING_KINDS,
  type Group,
  type Membership,
  type Page,
  type Post,
  type Received,
} from '@giveaway/core';
import { spellingOf } from '@giveaway/core/words';
import { sql, type InferResult } from 'kysely';
import { PERSON_COLUMNS, toPerson } from '../accounts/person';
import { found, isoTime, PAGE_PROBE, seqBefore, toPage } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { selectPosts, toPost, type Onlooker } from '../posts/queries';
import { groupIsRun } from '../visibility/groups';
import { personVisibleTo, type Condition } from '../visibility/people';
import { inAudience, postListedFor } from '../visibility/posts';
import { requireAdmin, requireMember, seatOf } from './membership';

type GroupWithSeat = InferResult<ReturnType<typeof selectGroups>>[number];

async function toGroup(
  scope: Scope,
  viewerId: string,
  { id, name, kind, description, memberCount, status, isAdmin }: GroupWithSeat,
): Promise<Group> {
  const seats = scope.db
    .selectFrom('memberships')
    .where('groupId', '=', id)
    .where(personVisibleTo(sql.ref('memberships.userId'), viewerId));
  const admins =
    status === 'member' ? await seats.select('userId').where('isAdmin', '=', 1).execute() : [];
  const pending = isAdmin
    ? await seats
        .select(row => row.fn.countAll<number>().as('count'))
        .where('status', '=', 'pending')
        .executeTakeFirst()
    : undefined;
  return {
    id,
    name,
    kind,
    description,
    memberCount,
    myStatus: status,
    adminIds: admins.map(admin => admin.userId),
    pendingCount: pending?.count ?? 0,
  };
}

/** One that is hidden or closed, or whose members are all deleted or suspended, is gone. */
function selectGroups({ db }: Scope, viewerId: string) {
  return db
    .selectFrom('groups')
    .leftJoin('memberships', seat =>
      seat.onRef('memberships.groupId', '=', 'groups.id').on('memberships.userId', '=', viewerId),
    )
    .selectAll('groups')
    .select(['memberships.status', 'memberships.isAdmin'])
    .where(groupIsRun);
}

export async function showGroup(scope: Scope, viewerId: string, id: string): Promise<Group> {
  const group = await selectGroups(scope, viewerId).where('id', '=', id).executeTakeFirst();
  return toGroup(scope, viewerId, found(group));
}

export async function listMyGroups(
  scope: Scope,
  viewerId: string,
  { status }: Received<'myGroups', 'query'>,
): Promise<Page<Group>> {
  const rows = await selectGroups(scope, viewerId)
    .where('memberships.status', 'in', status ? [status] : ['member', 'pending'])
    .orderBy('groups.nameKey')
    .execute();
  const items = await Promise.all(rows.map(row => toGroup(scope, viewerId, row)));
  return { items, nextCursor: null };
}

export async function searchGroups(
  scope: Scope,
  viewerId: string,
  { q = '', cursor }: Received<'groups', 'query'>,
): Promise<Page<Group>> {
  const patterns = q.split(' ').map(word => `%${spellingOf(word).replace(/[!%_]/g, '!$&')}%`);
  const rows = await selectGroups(scope, viewerId)
    .where(all => all.and(patterns.map(word => sql<boolean>`"nameKey" like ${word} escape '!'`)))
    .where('groups.seq', '<', seqBefore(cursor))
    .orderBy('groups.seq', 'desc')
    .limit(PAGE_PROBE)
    .execute();
  const { items, nextCursor } = toPage(rows, row => toGroup(scope, viewerId, row));
  return { items: await Promise.all(items), nextCursor };
}

export async function listMembers(
  scope: Scope,
  viewerId: string,
  groupId: string,
  { status = 'member', cursor }: Received<'groupMembers', 'query'>,
): Promise<Page<Membership>> {
  await (status === 'pending' ? requireAdmin : requireMember)(scope, groupId, viewerId);
  // Blocking the admins must not put a member beyond removal.
  const listsAll = status === 'member' && (await seatOf(scope, groupId, viewerId))?.isAdmin;
  const visible = personVisibleTo(sql.ref('memberships.userId'), viewerId);
  const rows = await scope.db
    .selectFrom('memberships')
    .innerJoin('users', 'users.id', 'memberships.userId')
    .select([...PERSON_COLUMNS, 'seq', 'isAdmin', 'message', 'memberships.createdAt'])
    .select(visible.as('visible'))
    .where('memberships.groupId', '=', groupId)
    .$if(!listsAll, seats => seats.where(visible))
    .where('memberships.status', '=', status)
    .where('seq', '>', Number(cursor ?? 0))
    .orderBy('seq')
    .limit(PAGE_PROBE)
    .execute();
  return toPage(rows, row => ({
    groupId,
    userId: row.id,
    user: row.visible ? toPerson(row) : null,
    status,
    isAdmin: row.isAdmin === 1,
    message: row.message,
    createdAt: isoTime(row.createdAt),
  }));
}

/** What a moderator hid as well is not an admin's to see or bring back. */
function hiddenByAdmins(viewerId: string): Condition {
  const standing = sql`select 1 from "moderationActions" as action
    where action."targetId" = posts.id and action."undoneAt" is null`;
  const otherKinds = sql.join(HIDING_KINDS.filter(kind => kind !== 'groupHide'));
  return sql`(posts.status = 'hidden' and ${inAudience(viewerId)}
    and not exists (${standing} and action.kind in (${otherKinds})))`;
}

export async function listGroupPosts(
  scope: Scope,
  viewer: Onlooker,
  groupId: string,
  { status, cursor }: Received<'groupPosts', 'query'>,
): Promise<Page<Post>> {
  await (status === 'hidden' ? requireAdmin : requireMember)(scope, groupId, viewer.id);
  const rows = await selectPosts(scope)
    .where('posts.groupId', '=', groupId)
    .where(status === 'hidden' ? hiddenByAdmins(viewer.id) : postListedFor(viewer.id, scope.now()))
    .where('posts.seq', '<', seqBefore(cursor))
    .orderBy('posts.seq', 'desc')
    .limit(PAGE_PROBE)
    .execute();
  return toPage(rows, row => toPost(row, viewer, scope.now()));
}
