import { existsSync } from 'node:fs';
import { mkdir, readdir, rm, stat } from 'node:fs/promises';
import { basename, join } from 'node:path';
import { TZDate } from '@date-fns/tz';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import type { Context } from '../platform/context';
import { sqliteFileIn } from '../platform/data-dir';
import { spaceIn } from '../platform/disk-space';
import { defineJob, type Job } from '../platform/jobs';
import { waitForTurn } from '../platform/let-others-run';
import { PRIVATE_FOLDER } from '../platform/private-files';
import { isoTime } from '../platform/records';
import { foundedAt } from '../platform/town-age';
import { BEFORE_UPGRADE } from './before-upgrade';
import { createBackup } from './create';
import { ownBackupsIn, type KnownBackup } from './other-backups';

export const NIGHTLY_JOB = 'backup.nightly';
const NIGHTLY_KEPT = 5;
const NIGHT_HOURS = [3, 4];
/** People who delete their account are promised 30 days. */
const KEPT_MS = 29 * DAY_MS;

const isNightly = ({ file }: KnownBackup): boolean => basename(file).startsWith('nightly-');

function isDue({ now, settings, timeZoneAt }: Context, newest?: KnownBackup): boolean {
  const { TOWN_CENTRE, TIME_ZONE } = settings;
  const hour = new TZDate(now(), TOWN_CENTRE ? timeZoneAt(TOWN_CENTRE) : TIME_ZONE).getHours();
  // A server that is off at night catches up by day.
  const pauseMs = NIGHT_HOURS.includes(hour) ? 3 * HOUR_MS : DAY_MS + 2 * HOUR_MS;
  return !newest || Math.abs(now() - newest.madeAt) > pauseMs;
}

async function backUp(ctx: Context, folder: string, stopping: AbortSignal): Promise<void> {
  await mkdir(folder, { recursive: true, mode: PRIVATE_FOLDER });
  const [newest, ...older] = (await ownBackupsIn(ctx, folder)).filter(isNightly);
  const model = newest?.file ?? sqliteFileIn(ctx.settings.DATA_DIR);
  const expectedBytes = existsSync(model) ? (await stat(model)).size : 0;
  const neededBytes = isDue(ctx, newest) ? expectedBytes * 1.1 : 0;
  for (const { file } of older.toReversed())
    if (spaceIn(folder).spare < neededBytes) await rm(file);
  if (!isDue(ctx, newest)) return;

  function assertRoom(bytes: number): void {
    if (spaceIn(folder).spare < bytes) throw new Error(`${folder} has no room for another backup`);
  }
  async function pace(): Promise<void> {
    await waitForTurn('low');
    stopping.throwIfAborted();
    assertRoom(0);
  }
  assertRoom(neededBytes);
  const time = isoTime(ctx.now()).slice(0, 19).replaceAll(':', '');
  const file = join(folder, `nightly-${time}Z.backup`);
  const counts = await createBackup(ctx, file, pace, { allowMissingPhotos: true });
  ctx.log[counts.missingPhotos > 0 ? 'warn' : 'info']({ file, ...counts }, 'backup made');
  // When the photos are gone, the earlier backups are what can bring them back.
  if (counts.missingPhotos > counts.photos) return;
  for (const { file } of older.slice(NIGHTLY_KEPT - 2)) await rm(file, { force: true });
}

/** This town's backups past their time, whoever made them, and what a killed backup left. */
async function clearUp(ctx: Context, folder: string): Promise<void> {
  for (const { file, madeAt } of await ownBackupsIn(ctx, folder)) {
    const isOurs = folder === ctx.settings.BACKUP_DIR || basename(file) === BEFORE_UPGRADE;
    if (isOurs && madeAt < ctx.now() - KEPT_MS) await rm(file);
  }
  for (const name of (await readdir(folder)).filter(entry => entry.includes('.backup.part'))) {
    const file = join(folder, name);
    if ((await stat(file)).mtimeMs < ctx.now() - HOUR_MS) await rm(file);
  }
}

export function nightlyBackup(stopping: AbortSignal): Job<object> {
  return defineJob({
    name: NIGHTLY_JOB,
    every: 10 * MINUTE_MS,
    async step(ctx) {
      const { BACKUP_DIR, DATA_DIR } = ctx.settings;
      try {
        // An empty server's backup would pass for the newest of the town that is about to be restored.
        if (BACKUP_DIR && (await foundedAt(ctx)) !== undefined)
          await backUp(ctx, BACKUP_DIR, stopping);
        return undefined;
      } catch (error) {
        if (stopping.aborted) return {};
        throw error;
      } finally {
        for (const folder of [DATA_DIR, BACKUP_DIR])
          if (folder && existsSync(folder)) await clearUp(ctx, folder);
      }
    },
  });
}
