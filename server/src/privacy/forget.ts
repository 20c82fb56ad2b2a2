import { DAY_MS } from '@giveaway/core';
import { sql } from 'kysely';
import { isAmong, isAmongIds } from '../db/lists';
import { BATCH_SIZE, defineJob } from '../platform/jobs';
import type { Scope } from '../platform/transaction';
import { idsOf } from '../posts/queries';
import { deleteAccount } from './deletion';
import { HOLDINGS } from './holdings';
import { forgetShortLived } from './short-lived';

/** Longer than any backup may be old, so that no restore brings an account back. */
export const DELETION_KEPT_MS = 400 * DAY_MS;
const UNFINISHED_KEPT_MS = 30 * DAY_MS;
/** Counted from the day on which the post would have expired. */
const POST_STUB_KEPT_MS = 90 * DAY_MS;
const STUBS_AT_ONCE = 200;
const WEEK_MS = 7 * DAY_MS;

type Column = [table: string, column: string];

/** By their names, so that a table that is added later counts too. */
async function columnsNamed({ db }: Scope, name: RegExp): Promise<Column[]> {
  return (await db.introspection.getTables()).flatMap(table =>
    table.columns
      .filter(column => name.test(column.name))
      .map((column): Column => [table.name, column.name]),
  );
}

/** The stubs that no row points at. Nothing new comes to point at one, so this needs no transaction. */
async function unmentioned(
  { db, engine }: Scope,
  stubs: { id: string; seq?: number }[],
  columns: Column[],
): Promise<string[]> {
  let left = stubs;
  for (const [table, column] of columns) {
    const seqs = left.flatMap(stub => stub.seq ?? []);
    const named = column.endsWith('Seq')
      ? isAmong(engine, sql.ref(column), seqs)
      : isAmongIds(engine, sql.ref(column), idsOf(left));
    const { rows } = await sql<{
      value: string | number;
    }>`select distinct ${sql.ref(column)} as value
      from ${sql.table(table)} where ${named}`.execute(db);
    left = left.filter(({ id, seq }) => !rows.some(({ value }) => value === id || value === seq));
  }
  return idsOf(left);
}

/** Someone signed in once and never set up a profile, so they cannot know that we hold their address. */
const deleteUnfinishedAccounts = defineJob<object>({
  name: 'accounts.deleteUnfinished',
  every: WEEK_MS,
  step: ctx =>
    ctx.transact(async tx => {
      const longAgo = tx.now() - UNFINISHED_KEPT_MS;
      const visitors = tx.db.selectFrom('sessions').select('userId').where('usedAt', '>', longAgo);
      const unfinished = await tx.db
        .selectFrom('users')
        .select('id')
        .where(user => user.and({ status: 'active', role: 'user' }))
        .where(user =>
          user.or([
            user('safetyAckAt', 'is', null),
            user('homeLat', 'is', null),
            user('displayName', '=', ''),
          ]),
        )
        .where('createdAt', '<', longAgo)
        .where('id', 'not in', visitors)
        .limit(BATCH_SIZE)
        .execute();
      for (const { id } of unfinished) await deleteAccount(ctx, tx, id);
      return unfinished.length > 0 ? {} : undefined;
    }),
});

/** Chats and pickups stay for the other side, until that has left too. */
const forgetDealsOfTheDeleted = defineJob<object>({
  name: 'accounts.forgetDeals',
  every: WEEK_MS,
  async step(ctx) {
    const chatParts = await columnsNamed(ctx, /^conversationId$/);
    return ctx.transact(async ({ db, engine }) => {
      const gone = db.selectFrom('users').select('id').where('status', '=', 'deleted');
      const pickups = db
        .selectFrom('pickups')
        .select('id')
        .where('giverId', 'in', gone)
        .where('collectorId', 'in', gone);
      const chats = await db
        .selectFrom('conversations')
        .select('id')
        .where('ownerId', 'in', gone)
        .where('visitorId', 'in', gone)
        .limit(BATCH_SIZE)
        .execute();
      const ids = idsOf(chats);
      for (const [table, column] of [...chatParts, ['conversations', 'id']] as Column[])
        await sql`delete from ${sql.table(table)} where ${isAmongIds(engine, sql.ref(column), ids)}`.execute(
          db,
        );
      if (chats.length > 0) return {};
      await db.deleteFrom('pickupThings').where('pickupId', 'in', pickups).execute();
      await db.deleteFrom('pickups').where('id', 'in', pickups).execute();
      return undefined;
    });
  },
});

const forgetPostStubs = defineJob<{ afterSeq?: number }>({
  name: 'posts.forgetStubs',
  every: WEEK_MS,
  async step(ctx, { afterSeq = 0 }) {
    const stubs = await ctx.db
      .selectFrom('posts')
      .select(['id', 'seq'])
      .where('status', '=', 'deleted')
      .where('expiresAt', '<', ctx.now() - POST_STUB_KEPT_MS)
      .where('seq', '>', afterSeq)
      .orderBy('seq')
      .limit(STUBS_AT_ONCE)
      .execute();
    const last = stubs.at(-1);
    if (!last) return undefined;
    // They serve only to undo a handover.
    await ctx.db.deleteFrom('closings').where('postId', 'in', idsOf(stubs)).execute();
    const ids = await unmentioned(
      ctx,
      stubs,
      await columnsNamed(ctx, /post(Id|Seq)$|^(target|ref)Id$/i),
    );
    await ctx.db
      .deleteFrom('posts')
      .where(isAmongIds(ctx.engine, sql`id`, ids))
      .execute();
    return { afterSeq: last.seq };
  },
});

const USER_COLUMNS = HOLDINGS.filter(({ table }) => table !== 'users').flatMap(
  ({ table, by, mentions = [] }) => [...by, ...mentions].map((column): Column => [table, column]),
);

/** The hash of the address stays while a block or a moderator's decision needs it. */
const forgetDeletedAccounts = defineJob<{ afterId?: string }>({
  name: 'accounts.forgetDeleted',
  every: WEEK_MS,
  async step(ctx, { afterId = '' }) {
    const { db, engine } = ctx;
    const stubs = await db
      .selectFrom('users')
      .select('id')
      .where('status', '=', 'deleted')
      .where('id', '>', afterId)
      .orderBy('id')
      .limit(STUBS_AT_ONCE)
      .execute();
    const last = stubs.at(-1);
    if (!last) return undefined;
    const blameless = await unmentioned(ctx, stubs, [
      ['blocks', 'blockedId'],
      ['reports', 'subjectId'],
      ['moderationActions', 'subjectId'],
    ]);
    await db
      .deleteFrom('formerAccounts')
      .where(isAmongIds(engine, sql`"userId"`, blameless))
      .where('deletedAt', '<', ctx.now() - DELETION_KEPT_MS)
      .execute();
    await db
      .deleteFrom('mailboxes')
      .where(isAmongIds(engine, sql`"userId"`, blameless))
      .where('userId', 'not in', db.selectFrom('formerAccounts').select('userId'))
      .execute();
    const ids = await unmentioned(ctx, stubs, USER_COLUMNS);
    await db
      .deleteFrom('users')
      .where(isAmongIds(engine, sql`id`, ids))
      .execute();
    return { afterId: last.id };
  },
});

export const FORGETTING_JOBS = [
  forgetShortLived,
  deleteUnfinishedAccounts,
  forgetDealsOfTheDeleted,
  forgetPostStubs,
  forgetDeletedAccounts,
] as const;
