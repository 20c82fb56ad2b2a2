import { randomUUID } from 'node:crypto';
import { ANNOUNCING_KINDS, ruleOf, type NotificationKind } from '@giveaway/core';
import { sql, type Insertable } from 'kysely';
import type { Tables } from '../db/database';
import { signal } from '../platform/signal';
import type { Tx } from '../platform/transaction';
import { mailDueAt } from './mail/times';
import { takeBack } from './take-back';

export interface NewNotification {
  userId: string;
  kind: NotificationKind;
  /** Whose action it reports. */
  actorId?: string;
  postId?: string;
  /** The other things of the same pickup or step. */
  alsoPostIds?: string[];
  conversationId?: string;
  groupId?: string;
  /** The place, loan or reported thing that it is about. */
  refId?: string;
  /** A code or name that the wording needs, such as a report's reason. Never chat text. */
  detail?: string;
  /** A person gets one notification at most for each key, however often a job runs. */
  onceKey?: string;
  /** For the person's own step, which rings no bell. */
  seenAt?: number;
}

export interface Delivery {
  userId: string;
  id: string;
}

/** Broadcast. */
export const notificationsCreated = signal<Delivery[]>('notifications.created');

/** As many deliveries as fit into one broadcast. */
const BATCH = 75;

const SWITCHES = { alerts: 'notifyAlerts', chat: 'notifyChat', groups: 'notifyGroups' } as const;

type Row = Insertable<Tables['notifications']>;

async function switchedOn(tx: Tx, batch: NewNotification[]): Promise<NewNotification[]> {
  const userIds = batch.filter(({ kind }) => ruleOf(kind).pref).map(({ userId }) => userId);
  if (userIds.length === 0) return batch;
  const readers = await tx.db
    .selectFrom('users')
    .select(['id', ...Object.values(SWITCHES)])
    .where('id', 'in', userIds)
    .execute();
  return batch.filter(({ userId, kind }) => {
    const { pref } = ruleOf(kind);
    return !pref || readers.some(reader => reader.id === userId && reader[SWITCHES[pref]]);
  });
}

/** Of two that announce one post to one person, keeps the one that says more. */
async function withoutDoubles(tx: Tx, batch: NewNotification[]): Promise<NewNotification[]> {
  const rank = ({ kind }: { kind: NotificationKind }): number => ANNOUNCING_KINDS.indexOf(kind);
  const announcing = batch.filter(notification => rank(notification) >= 0);
  if (announcing.length === 0) return batch;
  const earlier = await tx.db
    .selectFrom('notifications')
    .select(['id', 'userId', 'postId', 'kind'])
    .where('postId', 'in', [...new Set(announcing.map(({ postId = '' }) => postId))])
    .where('userId', 'in', [...new Set(announcing.map(({ userId }) => userId))])
    .where('kind', 'in', ANNOUNCING_KINDS)
    .execute();
  const doubles = new Set<NewNotification>();
  for (const { id, userId, postId, kind } of earlier) {
    const later = announcing.find(other => other.userId === userId && other.postId === postId);
    if (!later) continue;
    if (rank(later) >= rank({ kind })) doubles.add(later);
    else await takeBack(tx, { userId, id });
  }
  return batch.filter(notification => !doubles.has(notification));
}

/** A chat has one notification. Until it is seen it counts up, and causes one mail at most. */
async function takeOverChats(tx: Tx, rows: Row[]): Promise<void> {
  for (const row of rows.filter(({ kind, conversationId }) => kind === 'chat' && conversationId)) {
    const { userId, conversationId, kind } = row;
    const earlier = await tx.db
      .deleteFrom('notifications')
      .where(stored => stored.and({ userId, conversationId, kind }))
      .returning(['count', 'detail', 'seenAt', 'mailDueAt', 'mailKey'])
      .executeTakeFirst();
    if (earlier?.seenAt !== null) continue;
    const { count, detail, mailDueAt, mailKey } = earlier;
    // An earlier notice, which has a detail, is out of date and no longer counts.
    Object.assign(row, { count: detail ? count : count + 1, mailDueAt, mailKey });
  }
}

function toRow({ alsoPostIds = [], ...notification }: NewNotification, now: number): Row {
  const { kind, actorId, postId } = notification;
  return {
    ...notification,
    id: randomUUID(),
    actorId: ruleOf(kind).unsigned ? null : actorId,
    alsoPostIds: JSON.stringify(alsoPostIds.filter(id => id !== postId)),
    count: 1,
    createdAt: now,
    mailDueAt: mailDueAt(kind, now),
  };
}

async function storeBatch(tx: Tx, batch: NewNotification[]): Promise<Delivery[]> {
  const wanted = await withoutDoubles(tx, await switchedOn(tx, batch));
  if (wanted.length === 0) return [];
  const rows = wanted.map(notification => toRow(notification, tx.now()));
  await takeOverChats(tx, rows);
  const stored = await tx.db
    .insertInto('notifications')
    .values(rows)
    .onConflict(conflict => conflict.doNothing())
    .returning(['userId', 'id'])
    .execute();
  if (stored.length > 0) await tx.broadcast(notificationsCreated, stored);
  return stored;
}

/**
 * Stores many in a few statements, and returns the people who got theirs: not those with its switch
 * off, a repeated `onceKey`, or a notification that already says more. Page past a thousand.
 */
export async function notifyAll(tx: Tx, notifications: NewNotification[]): Promise<string[]> {
  const told: string[] = [];
  for (let start = 0; start < notifications.length; start += BATCH) {
    const stored = await storeBatch(tx, notifications.slice(start, start + BATCH));
    told.push(...stored.map(({ userId }) => userId));
  }
  return told;
}

/** Returns whether it was stored. */
export async function notify(tx: Tx, notification: NewNotification): Promise<boolean> {
  return (await notifyAll(tx, [notification])).length > 0;
}

/** Rings for the first post with this key. Later ones are only added to its things, and give false. */
export async function notifyTogether(
  tx: Tx,
  notification: NewNotification & { onceKey: string; postId: string },
): Promise<boolean> {
  if (await notify(tx, notification)) return true;
  const { userId, onceKey, postId } = notification;
  const first = await tx.db
    .selectFrom('notifications')
    .select(['seq', 'postId', 'alsoPostIds'])
    .where(row => row.and({ userId, onceKey }))
    .executeTakeFirst();
  if (!first || first.postId === postId) return true;
  const alsoPostIds = new Set([...(JSON.parse(first.alsoPostIds) as string[]), postId]);
  await tx.db
    .updateTable('notifications')
    .set({ alsoPostIds: JSON.stringify([...alsoPostIds]) })
    .where('seq', '=', first.seq)
    .execute();
  return false;
}

/** Tells every moderator but the one who caused it. */
export async function notifyModerators(
  tx: Tx,
  notification: Omit<NewNotification, 'userId'>,
): Promise<void> {
  const moderators = await tx.db
    .selectFrom('users')
    .select('id as userId')
    .where('role', '=', sql.lit('moderator'))
    .where('id', '<>', notification.actorId ?? '')
    .execute();
  await notifyAll(
    tx,
    moderators.map(moderator => ({ ...notification, ...moderator })),
  );
}
