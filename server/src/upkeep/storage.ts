import { existsSync } from 'node:fs';
import { DAY_MS } from '@giveaway/core';
import { updateDeletionLog } from '../backup/deletion-log';
import { NIGHTLY_JOB } from '../backup/nightly';
import { ownBackupsIn } from '../backup/other-backups';
import { spaceIn } from '../platform/disk-space';
import { lastErrorOf } from '../platform/jobs';
import { foundedAt } from '../platform/town-age';
import { causeOf, fault, well, type Check } from './finding';

const BACKUP_OVERDUE_MS = 2 * DAY_MS;

export const checkDisk: Check = async ({ settings }) => {
  const { free, spare } = spaceIn(settings.DATA_DIR);
  const text = `${(free / 1e9).toFixed(1)} GB are free in ${settings.DATA_DIR}.`;
  return spare > 0 ? well(text) : fault(`Only ${text} Make room, or get a larger disk.`);
};

export const checkBackup: Check = async ctx => {
  const { BACKUP_DIR } = ctx.settings;
  if (!BACKUP_DIR) return fault('None are made. Set BACKUP_DIR to a folder, best on another disk.');
  const advice =
    'Check that the server runs, and that it can write to BACKUP_DIR and has room there.';
  const failure =
    (await lastErrorOf(ctx, NIGHTLY_JOB)) ?? (await updateDeletionLog(ctx).catch(causeOf));
  if (failure)
    return fault(`A backup or the deletion log could not be written (${failure}). ${advice}`);
  const [newest] = existsSync(BACKUP_DIR) ? await ownBackupsIn(ctx, BACKUP_DIR) : [];
  const since = newest?.madeAt ?? (await foundedAt(ctx)) ?? ctx.now();
  if (ctx.now() - since > BACKUP_OVERDUE_MS)
    return fault(`${BACKUP_DIR} has none from the last two days. ${advice}`);
  return well(
    newest
      ? `The newest is ${newest.file}.`
      : `The first goes to ${BACKUP_DIR} within ten minutes of the first sign-in.`,
  );
};
