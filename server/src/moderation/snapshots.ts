import { createHash } from 'node:crypto';
import { DAY_MS, HOUR_MS, type ReportTarget, type Snapshot } from '@giveaway/core';
import { sql, type Expression, type SqlBool } from 'kysely';
import type { PostRow } from '../db/tables/posts';
import { photoKeysOf } from '../photos/keys';
import { defineJob, inTransaction } from '../platform/jobs';
import { found } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { visiblePost } from '../posts/queries';
import { groupIsRun } from '../visibility/groups';
import { isActiveUser, personVisibleTo } from '../visibility/people';

/** A day short of the promised 30, which leaves the job time to run. */
export const SNAPSHOT_LIFE_MS = 29 * DAY_MS;
const EXCERPTS = 5;

interface Evidence {
  subjectId: string;
  snapshot: Snapshot;
}

const lines = (parts: (string | null)[]): string => parts.filter(Boolean).join('\n');

export function snapshotOfPost(post: PostRow): Snapshot {
  return {
    title: post.title,
    text: lines([post.description, post.wantsInExchange]),
    photoKeys: photoKeysOf(post),
  };
}

export function versionOf(snapshot: Snapshot): string {
  return createHash('sha256').update(JSON.stringify(snapshot)).digest('base64url');
}

async function ofPost(tx: Tx, reporterId: string, postId: string): Promise<Evidence> {
  const post = await visiblePost(tx, reporterId, postId);
  return { subjectId: post.ownerId, snapshot: snapshotOfPost(post) };
}

/** Blocking the reporter is no way out: whoever they have chatted with or blocked stays reportable. */
async function ofUser(tx: Tx, reporterId: string, userId: string): Promise<Evidence> {
  const isKnown = sql<SqlBool>`(${personVisibleTo(userId, reporterId)}
    or exists (select 1 from blocks where "blockerId" = ${reporterId} and "blockedId" = ${userId})
    or exists (select 1 from conversations where ("ownerId" = ${userId} and "visitorId" = ${reporterId})
      or ("ownerId" = ${reporterId} and "visitorId" = ${userId})))`;
  const { displayName, avatarKey } = found(
    await tx.db
      .selectFrom('users')
      .select(['displayName', 'avatarKey'])
      .where('id', '=', userId)
      .where('status', '<>', 'deleted')
      .where(isKnown)
      .executeTakeFirst(),
  );
  return {
    subjectId: userId,
    snapshot: {
      title: displayName,
      text: lines(await writingsOf(tx, userId, reporterId)),
      photoKeys: avatarKey ? [avatarKey] : [],
    },
  };
}

/** A rating or a group is reported through its author, so the newest of them come along. */
async function writingsOf({ db }: Tx, userId: string, reporterId: string): Promise<string[]> {
  const ratings = await db
    .selectFrom('ratings')
    .select(['stars', 'comment'])
    .where('raterId', '=', userId)
    .where('comment', '<>', '')
    .orderBy(rating => rating('rateeId', '=', reporterId), 'desc')
    .orderBy('createdAt', 'desc')
    .limit(EXCERPTS)
    .execute();
  const groups = await db
    .selectFrom('memberships')
    .innerJoin('groups', 'groups.id', 'memberships.groupId')
    .select(['groups.name', 'groups.description'])
    .where('userId', '=', userId)
    .where('isAdmin', '=', 1)
    .orderBy('groups.seq', 'desc')
    .limit(EXCERPTS)
    .execute();
  return [
    ...ratings.map(({ stars, comment }) => `${'★'.repeat(stars)} ${comment}`),
    ...groups.map(({ name, description }) => `${name}: ${description}`),
  ];
}

async function ofMessage(tx: Tx, reporterId: string, messageId: string): Promise<Evidence> {
  const { senderId, words, text, photoKey } = found(
    await tx.db
      .selectFrom('messages')
      .innerJoin('conversations as chat', 'chat.id', 'messages.conversationId')
      .innerJoin('users as sender', 'sender.id', 'messages.senderId')
      .leftJoin('addresses', 'addresses.id', 'messages.id')
      .select(['sender.id as senderId', 'addresses.words', 'messages.text', 'messages.photoKey'])
      .where('messages.id', '=', messageId)
      .where('sender.status', '<>', 'deleted')
      .where(row => row.or({ 'chat.ownerId': reporterId, 'chat.visitorId': reporterId }))
      .executeTakeFirst(),
  );
  return {
    subjectId: senderId,
    // An address's words may be abuse, which taking it back must not hide. Its pin never is.
    snapshot: {
      title: '',
      text: words ?? text,
      photoKeys: photoKey ? [photoKey] : [],
    },
  };
}

/** Its longest-standing admin answers for a group. The reporter never learns who that is. */
async function ofGroup(tx: Tx, _reporterId: string, groupId: string): Promise<Evidence> {
  const { userId, name, description } = found(
    await tx.db
      .selectFrom('groups')
      .innerJoin('memberships', 'memberships.groupId', 'groups.id')
      .select(['memberships.userId', 'groups.name', 'groups.description'])
      .where('groups.id', '=', groupId)
      .where(groupIsRun)
      .where('memberships.isAdmin', '=', 1)
      .where(isActiveUser(sql.ref('memberships.userId')))
      .orderBy('memberships.seq')
      .limit(1)
      .executeTakeFirst(),
  );
  return { subjectId: userId, snapshot: { title: name, text: description, photoKeys: [] } };
}

/** Each answers 404 for a target that the reporter may not see. */
export const takeEvidence = {
  post: ofPost,
  user: ofUser,
  message: ofMessage,
  group: ofGroup,
} satisfies Record<ReportTarget, unknown>;

/** Erases the snapshots of the reports that meet a condition, and lets go of their photos. */
export async function eraseSnapshots(tx: Tx, condition: Expression<SqlBool>): Promise<void> {
  const due = tx.db
    .selectFrom('reports')
    .select('id')
    .where('snapshot', 'is not', null)
    .where(condition);
  await tx.db.deleteFrom('reportPhotos').where('reportId', 'in', due).execute();
  await tx.db.updateTable('reports').set({ snapshot: null }).where('id', 'in', due).execute();
}

const ERASED_AT_ONCE = 500;

export const eraseOldSnapshots = defineJob<object>({
  name: 'reports.eraseSnapshots',
  every: HOUR_MS,
  step: inTransaction(async tx => {
    const due = await tx.db
      .selectFrom('reports')
      .select('id')
      .where('snapshot', 'is not', null)
      .where('closedAt', '<=', tx.now() - SNAPSHOT_LIFE_MS)
      .limit(ERASED_AT_ONCE)
      .execute();
    if (due.length === 0) return undefined;
    await eraseSnapshots(tx, sql`id in (${sql.join(due.map(({ id }) => id))})`);
    return {};
  }),
});
