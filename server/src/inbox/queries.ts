import {
  DAY_MS,
  kindsWhere,
  LIMITS,
  metresBetween,
  roundedDistanceKm,
  ruleOf,
  type KindRule,
  type Notification,
  type Page,
  type Received,
} from '@giveaway/core';
import { sql, type InferResult } from 'kysely';
import type { Db } from '../db/database';
import { isAmongIds } from '../db/lists';
import { prepared, type Blanks } from '../db/prepared';
import { homeOf } from '../http/viewer';
import { approxPointOf } from '../location/post-place';
import { ASKED_AHEAD_MS } from '../notifications/questions';
import { photoKeysOf } from '../photos/keys';
import { shifted, type When } from '../platform/clock';
import { groupBy } from '../platform/group-by';
import { isoTime, isoTimeOrNull, PAGE_PROBE, seqBefore, toPage } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { isActiveUser, isMember, personVisibleTo, type Condition } from '../visibility/people';
import { postIsOpen, postVisibleTo } from '../visibility/posts';
import { isPerishable, isTrueOf, loadThings, type Thing } from './things';

/** Badges read "99+" beyond this, so counting further would be wasted. */
const MOST_COUNTED = 100;
export const KEPT_MS = 90 * DAY_MS;

function kindHas(fits: (rule: KindRule) => unknown): Condition {
  return sql`notifications.kind in (${sql.join(kindsWhere(fits).map(kind => sql.lit(kind)))})`;
}

function onlyWhile(name: KindRule['while'], condition: Condition): Condition {
  return sql`(not ${kindHas(rule => rule.while === name)} or ${condition})`;
}

/** A renewal moves the end beyond what the warning was about, or puts the post in line. */
const isUnrenewed = sql<boolean>`(posts.status = 'active' and posts."lifeLeft" is null and posts."expiresAt"
  <= notifications."createdAt" + ${sql.lit(LIMITS.expiryWarningDays * DAY_MS + ASKED_AHEAD_MS)})`;

const isAsking = sql<boolean>`exists (select 1 from memberships as request
  where request."userId" = actor.id and request."groupId" = groups.id and request.status = 'pending')`;

const needsNoPost = kindHas(rule => rule.outlivesPost || rule.while === 'moderator');

/** Notifications, less those that are no longer true or that their readers may no longer see. */
function selectVisible(db: Db, now: When) {
  const userId = sql.ref<string>('notifications.userId');
  return db
    .selectFrom('notifications')
    .innerJoin('users as reader', 'reader.id', 'notifications.userId')
    .leftJoin('users as actor', 'actor.id', 'notifications.actorId')
    .leftJoin('groups', 'groups.id', 'notifications.groupId')
    .leftJoin('posts', join =>
      join.onRef('posts.id', '=', 'notifications.postId').on(postVisibleTo(userId, now)),
    )
    .where('notifications.createdAt', '>', shifted(now, -KEPT_MS))
    .where(isActiveUser(userId))
    .where(row =>
      row.or([row('actor.id', 'is', null), personVisibleTo(sql.ref('actor.id'), userId)]),
    )
    .where(row =>
      row.or([
        row('notifications.postId', 'is', null),
        row('posts.id', 'is not', null),
        needsNoPost,
      ]),
    )
    .where(onlyWhile('onOffer', postIsOpen(now)))
    .where(onlyWhile('expiring', isUnrenewed))
    .where(
      onlyWhile('unanswered', sql`(${isMember(userId, sql.ref('groups.id'))} and ${isAsking})`),
    )
    .where(onlyWhile('moderator', sql`reader.role = 'moderator'`));
}

function selectRows(db: Db, now: When) {
  return selectVisible(db, now)
    .selectAll('notifications')
    .select(['reader.homeLat', 'reader.homeLng', 'actor.displayName', 'groups.name'])
    .select(['posts.type', 'posts.title', 'posts.category', 'posts.photoKeys', 'posts.expiresAt'])
    .select(['posts.approxLat', 'posts.approxLng'])
    .orderBy('notifications.seq', 'desc');
}

type Row = InferResult<ReturnType<typeof selectRows>>[number];

function postOf(row: Row): Notification['post'] {
  const { type, title, category, photoKeys, approxLat, approxLng } = row;
  const home = homeOf(row);
  if (!type || !title || !category || !photoKeys || !home) return null;
  if (approxLat === null || approxLng === null) return null;
  const metres = metresBetween(home, approxPointOf({ approxLat, approxLng }));
  return {
    type,
    title,
    category,
    photoKeys: photoKeysOf({ photoKeys }).slice(0, 1),
    distanceKm: roundedDistanceKm(metres),
  };
}

function timeOf({ kind, expiresAt }: Row, things: Thing[]): number | null {
  if (ruleOf(kind).while === 'expiring') return expiresAt;
  return things.find(thing => thing.isReserved)?.pickupAt ?? null;
}

function toNotification(row: Row, things: Thing[]): Notification {
  return {
    id: row.id,
    kind: row.kind,
    postId: row.postId,
    conversationId: row.conversationId,
    groupId: row.groupId,
    refId: row.refId,
    actorId: row.actorId,
    actorName: row.displayName,
    groupName: row.name,
    post: postOf(row),
    things: things.map(({ id, title }) => ({ id, title })),
    at: isoTimeOrNull(timeOf(row, things)),
    detail: row.detail,
    count: row.count,
    seen: row.seenAt !== null,
    createdAt: isoTime(row.createdAt),
  };
}

export async function inboxPage(
  scope: Scope,
  userId: string,
  { cursor, chats }: Received<'notifications', 'query'>,
): Promise<Page<Notification>> {
  const rows = await selectRows(scope.db, scope.now())
    .where('notifications.userId', '=', userId)
    .where('notifications.seq', '<', seqBefore(cursor))
    .$if(chats === false, query => query.where('notifications.kind', '<>', 'chat'))
    .limit(PAGE_PROBE)
    .execute();
  const thingsOf = await loadThings(scope, userId, rows);
  return toPage(rows, row => toNotification(row, thingsOf(row)));
}

export async function countUnseen(
  scope: Scope,
  userId: string,
): Promise<{ unseen: number; unseenBesideChats: number }> {
  const rows = await selectVisible(scope.db, scope.now())
    .select('notifications.kind')
    .where('notifications.userId', '=', userId)
    .where('notifications.seenAt', 'is', null)
    .limit(MOST_COUNTED)
    .execute();
  return {
    unseen: rows.length,
    unseenBesideChats: rows.filter(({ kind }) => kind !== 'chat').length,
  };
}

const visibleAmong = prepared(
  ({ db, engine }, { ids, now }: Blanks<{ ids: string[]; now: number }>) =>
    selectRows(db, now).where(isAmongIds(engine, sql`notifications.id`, ids)),
);

/** Those that are visible and true at this moment, each reader's newest first. */
export async function stillTrue(scope: Scope, some: { id: string }[]): Promise<Notification[]> {
  if (some.length === 0) return [];
  const rows = await visibleAmong(scope, { ids: some.map(({ id }) => id), now: scope.now() });
  const news: Notification[] = [];
  for (const theirs of groupBy(rows, row => row.userId)) {
    const thingsOf = await loadThings(scope, theirs[0].userId, theirs);
    for (const row of theirs) {
      if (!isPerishable(row)) {
        news.push(toNotification(row, thingsOf(row)));
        continue;
      }
      const things = thingsOf(row).filter(thing => isTrueOf(row, thing, scope.now()));
      // Things that were reserved together may have been moved to different times since.
      const byTime = groupBy(
        things,
        thing => !ruleOf(row.kind).asks && thing.isReserved && thing.pickupAt,
      );
      news.push(...byTime.map(some => toNotification(row, some)));
      // Behind an outdated notice, people's own messages may be waiting.
      if (things.length === 0 && row.count > 1)
        news.push(toNotification({ ...row, detail: null, count: row.count - 1 }, thingsOf(row)));
    }
  }
  return news;
}
