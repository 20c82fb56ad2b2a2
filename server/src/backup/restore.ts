import { dirname } from 'node:path';
import { PHOTO_SIZES } from '@giveaway/core';
import { copyTables } from '../db/copy';
import type { Db } from '../db/database';
import type { Context } from '../platform/context';
import { deletionLogIn, deletionLogPath } from '../platform/data-dir';
import { broadcastsMissed } from '../platform/bus';
import { defineJob } from '../platform/jobs';
import { keyedHashOf } from '../platform/keyed-hash';
import type { PhotoStore } from '../platform/photo-store';
import { isoTime } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { deleteAccount } from '../privacy/deletion';
import type { Progress } from './archive';
import {
  deletedIn,
  OLDEST_BACKUP_MS,
  readDeletionLog,
  townMarkOf,
  writeTimesIn,
} from './deletion-log';
import { isWholeJpeg, withBackup, type OpenBackup } from './open-backup';
import { backupsBeside } from './other-backups';
import { copyPhotos, photoKeysIn, photosIn, stillNeeded, type PhotoCounts } from './photos';

/** Job, which tells a running server that its data was replaced. */
export const backupRestored = defineJob<object>({
  name: 'backup.restored',
  async step(ctx) {
    await ctx.jobs.planPeriodic();
    await ctx.transact(tx => tx.broadcast(broadcastsMissed, null));
  },
});

export interface RestoreOptions {
  overwrite: boolean;
  withoutDeletionLog: boolean;
}

export interface Restored extends PhotoCounts {
  madeAt: number;
  deletedAgain: number;
  /** Undefined if the server still held the town, and so knew of every deletion. */
  knownUntil?: number;
}

export async function holdsAccounts(db: Db): Promise<boolean> {
  return (await db.selectFrom('users').select('id').limit(1).execute()).length > 0;
}

/** Replaces the records, but takes back no deletion and no sign-out. Counts who has left since. */
async function replaceRecords(
  ctx: Context,
  tx: Tx,
  archive: Db,
  deletedElsewhere: string[],
  progress: Progress,
): Promise<number> {
  const deleted = new Set([...deletedElsewhere, ...(await deletedIn(tx.db))]);
  const accounts = await tx.db.selectFrom('users').select('id').execute();
  const sessions = await tx.db.selectFrom('sessions').select('tokenHash').execute();
  await copyTables({ db: archive, engine: 'sqlite' }, tx, rows => progress('Records', rows));

  const known = new Set(accounts.map(account => account.id));
  const stillOpen = new Set(sessions.map(session => session.tokenHash));
  for (const { userId, tokenHash } of await archive.selectFrom('sessions').selectAll().execute()) {
    if (!known.has(userId) || stillOpen.has(tokenHash)) continue;
    await tx.db.deleteFrom('sessions').where('tokenHash', '=', tokenHash).execute();
  }

  const restored = await archive
    .selectFrom('users')
    .select('id')
    .where('status', '!=', 'deleted')
    .execute();
  const deletedSince = restored.filter(account => deleted.has(account.id));
  // Someone who rejoins is recognised by a hash with the backup's secret, not an empty server's.
  const town = { keyedHash: await keyedHashOf(archive) };
  for (const { id } of deletedSince) await deleteAccount(town, tx, id);
  await tx.enqueue(backupRestored, {});
  return deletedSince.length;
}

/** A key's photo never changes, so one that is there and whole needs no doubtful copy. */
function keepingWholePhotos(store: PhotoStore): Pick<PhotoStore, 'put'> {
  return {
    async put(key, size, jpeg) {
      const held = await store.get(key, size);
      if (!held?.length || !(await isWholeJpeg(held))) await store.put(key, size, jpeg);
    },
  };
}

/** Who has left since, by the logs and the backups beside this one. It refuses if they cannot tell. */
async function deletionsSince(
  ctx: Context,
  { archive, madeAt }: OpenBackup,
  file: string,
  mayGuess: boolean,
): Promise<{ deleted: string[]; knownUntil?: number }> {
  const logs = [deletionLogPath(ctx.settings), deletionLogIn(dirname(file))];
  const logged = new Set((await Promise.all(logs.map(readDeletionLog))).flat());
  const townMark = await townMarkOf(archive.db);
  const backups = await backupsBeside(file);
  const times = [...writeTimesIn(logged, townMark), ...backups.map(backup => backup.madeAt)];
  const lastKnown = times.reduce((latest, time) => Math.max(latest, time), madeAt);
  const rememberedFrom = Math.max(ctx.now(), lastKnown) - OLDEST_BACKUP_MS;

  const holdsTown = townMark === (await townMarkOf(ctx.db));
  const expected = [townMark, ...(await deletedIn(archive.db, rememberedFrom))];
  function refuse(reason: string): void {
    if (mayGuess) return;
    const risk = `Accounts deleted after ${isoTime(madeAt)} would come back`;
    throw new Error(`${risk}, since ${reason}, add --without-deletion-log. Nothing was changed.`);
  }
  if (madeAt < rememberedFrom)
    refuse('deletions are remembered for a year. If there is no newer backup');
  if (!holdsTown && !expected.every(entry => logged.has(entry)))
    refuse(
      `this town's current deletion log is not at ${logs[0]}. Copy it there from the old server. If it is lost`,
    );
  const deleted = [...logged, ...backups.flatMap(backup => backup.deleted)];
  if (madeAt < rememberedFrom) return { deleted, knownUntil: madeAt };
  return { deleted, knownUntil: holdsTown ? undefined : lastKnown };
}

export async function restoreBackup(
  ctx: Context,
  file: string,
  { overwrite, withoutDeletionLog }: RestoreOptions,
  progress: Progress,
): Promise<Restored> {
  if (!overwrite && (await holdsAccounts(ctx.db))) {
    throw new Error(
      'This server already holds data. Add --overwrite to replace it with the backup.',
    );
  }
  return withBackup(file, ctx.settings.DATA_DIR, progress, async backup => {
    const { archive, madeAt, isProven } = backup;
    if ((await holdsAccounts(ctx.db)) && !(await holdsAccounts(archive.db))) {
      throw new Error(
        `${file} holds no accounts, so restoring it would wipe this town. Nothing was changed.`,
      );
    }
    const { deleted, knownUntil } = await deletionsSince(ctx, backup, file, withoutDeletionLog);

    // Photos first and the records in one transaction, so that an interruption breaks nothing.
    const keys = await photoKeysIn(archive.db);
    const store = isProven ? ctx.photos : keepingWholePhotos(ctx.photos);
    const absent = await copyPhotos(keys, photosIn(archive), store, progress);
    const leftOver = new Set(await photoKeysIn(ctx.db));
    const deletedAgain = await ctx.transact(tx =>
      replaceRecords(ctx, tx, archive.db, deleted, progress),
    );

    for (const key of keys) leftOver.delete(key);
    for (const key of leftOver)
      await Promise.all(PHOTO_SIZES.map(size => ctx.photos.remove(key, size)));
    return {
      madeAt,
      photos: keys.length - absent.length,
      missingPhotos: (await stillNeeded(archive.db, absent)).length,
      deletedAgain,
      knownUntil,
    };
  });
}
