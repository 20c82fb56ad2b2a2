import { HOUR_MS } from '@giveaway/core';
import { sql } from 'kysely';
import { endSessions, loadUser } from '../accounts/sessions';
import { scrubErasedRows } from '../db/scrub';
import { SNAPSHOT_LIFE_MS } from '../moderation/snapshots';
import { removePhoto } from '../photos/storage';
import type { Context } from '../platform/context';
import { BATCH_SIZE, defineJob } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { accountDeleted } from '../safety/events';
import { recordMailbox } from './join-mailbox';
import { scheduleForgetWords } from '../search/forget-words';
import { belongsTo, type Erase, type Holding } from './holding';
import { HOLDINGS } from './holdings';

interface Purging {
  userId: string;
  /** How many of the erasers are done. */
  done?: number;
}

/** It does nothing to an account that is not deleted. */
export const purge = defineJob<Purging>({
  name: 'account.purge',
  priority: 'low',
  neverGivesUp: true,
  step: purgeSome,
});

/** From the operator's command. */
export const deletionOrdered = defineJob<{ userId: string }>({
  name: 'account.deletionOrdered',
  neverGivesUp: true,
  step: (ctx, { userId }) => ctx.transact(tx => deleteAccount(ctx, tx, userId)),
});

/** At once; again for requests that were still under way; and when open cases run out of time. */
const PURGE_DELAYS_MS = [0, HOUR_MS, SNAPSHOT_LIFE_MS];

type Hashing = Pick<Context, 'keyedHash'>;

/** Hides the account and frees its address at once, and leaves the rest to the purge. */
export async function deleteAccount(ctx: Hashing, tx: Tx, userId: string): Promise<void> {
  const { email, status } = await loadUser(tx, userId);
  if (status === 'deleted') return;
  await tx.db
    .updateTable('users')
    .set({ status: 'deleted', email: null })
    .where('id', '=', userId)
    .execute();
  if (email) await recordMailbox(tx, userId, email, ctx.keyedHash);
  await tx.db.insertInto('formerAccounts').values({ userId, deletedAt: tx.now() }).execute();
  await tx.db
    .deleteFrom('blocks')
    .where(row => row.and({ blockedId: userId, isCarried: 1 }))
    .execute();
  await endSessions(tx, userId);
  await tx.emit(accountDeleted, { userId });
  for (const delay of PURGE_DELAYS_MS) await tx.enqueue(purge, { userId }, tx.now() + delay);
}

function eraserOf(holding: Holding): Erase[] {
  if (holding.erase !== 'delete') return 'kept' in holding.erase ? [] : [holding.erase];
  return [
    async ({ db }, userId) => {
      await sql`delete from ${sql.table(holding.table)} where ${belongsTo(holding, userId)}`.execute(
        db,
      );
    },
  ];
}

const ERASERS = [...new Set(HOLDINGS.flatMap(eraserOf))];

/** Returns whether it found any. */
async function eraseSomePhotos(ctx: Context, userId: string): Promise<boolean> {
  const photos = await ctx.db
    .selectFrom('photos')
    .select('key')
    .where('uploaderId', '=', userId)
    .where('key', 'not in', ctx.db.selectFrom('reportPhotos').select('key'))
    .limit(BATCH_SIZE)
    .execute();
  for (const { key } of photos) await removePhoto(ctx, key);
  return photos.length > 0;
}

/** Every eraser finds its own remaining work, so a step that was cut short simply runs again. */
async function purgeSome(
  ctx: Context,
  { userId, done = 0 }: Purging,
): Promise<Purging | undefined> {
  const { status } = await ctx.transact(tx => loadUser(tx, userId));
  if (status !== 'deleted') return undefined;
  const erase = ERASERS[done];
  if (erase) {
    const hasMore = (await ctx.transact(tx => erase(tx, userId))) === 'more';
    return { userId, done: hasMore ? done : done + 1 };
  }
  if (await eraseSomePhotos(ctx, userId)) return { userId, done };
  await ctx.transact(tx => scheduleForgetWords(tx, HOUR_MS));
  await scrubErasedRows(ctx.database);
  return undefined;
}
