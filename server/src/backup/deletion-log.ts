import { existsSync } from 'node:fs';
import { appendFile, mkdir, readFile, rename, writeFile } from 'node:fs/promises';
import { DAY_MS } from '@giveaway/core';
import type { Db } from '../db/database';
import type { Context } from '../platform/context';
import { deletionLogIn, deletionLogPath } from '../platform/data-dir';
import { keyedHashOf } from '../platform/keyed-hash';
import { PRIVATE_FILE, PRIVATE_FOLDER } from '../platform/private-files';
import { isoTime } from '../platform/records';
import { DELETION_KEPT_MS } from '../privacy/forget';

/** An older backup may hold accounts whose deletion is no longer remembered. */
export const OLDEST_BACKUP_MS = DELETION_KEPT_MS - 35 * DAY_MS;

export async function readDeletionLog(path: string): Promise<string[]> {
  return (existsSync(path) && (await readFile(path, 'utf8')).match(/\S+/g)) || [];
}

export async function deletedIn(db: Db, since = 0): Promise<string[]> {
  const accounts = await db
    .selectFrom('formerAccounts')
    .select('userId')
    .where('deletedAt', '>=', since)
    .execute();
  return accounts.map(account => account.userId);
}

/** Tells this town's log from another's. */
export async function townMarkOf(db: Db): Promise<string> {
  return `town:${(await keyedHashOf(db))('deletion-log', '')}`;
}

/** Each write to the log ends in a line with the town's mark and the time. */
const timeIn = (entry: string): number => Date.parse(entry.split('@')[1] ?? '');

export function writeTimesIn(logged: Set<string>, townMark: string): number[] {
  return [...logged]
    .filter(entry => entry.startsWith(townMark))
    .map(timeIn)
    .filter(Number.isFinite);
}

/** It only ever adds, since the database may just have been set back. */
async function complete({ db, now }: Context, path: string): Promise<void> {
  const [logged, townMark, asOf] = [
    new Set(await readDeletionLog(path)),
    await townMarkOf(db),
    now(),
  ];
  const deleted = await deletedIn(db, asOf - DELETION_KEPT_MS);
  const missing = [townMark, ...deleted].filter(entry => !logged.has(entry));
  if (missing.length === 0) return;
  // The leading line break ends an entry that a power cut left unfinished.
  const lines = ['', ...missing, `${townMark}@${isoTime(asOf)}`].join('\n');
  await appendFile(path, lines, { mode: PRIVATE_FILE, flush: true });
}

async function dropOldEntries({ now }: Context, path: string): Promise<void> {
  const entries = await readDeletionLog(path);
  const firstRecent = entries.findIndex(entry => timeIn(entry) >= now() - DELETION_KEPT_MS);
  const before = firstRecent < 0 ? entries : entries.slice(0, firstRecent);
  const oldCount = before.findLastIndex(entry => Number.isFinite(timeIn(entry))) + 1;
  if (oldCount === 0) return;
  const kept = entries.filter((entry, index) => index >= oldCount || /^town:[^@]+$/.test(entry));
  await writeFile(`${path}.part`, kept.join('\n'), { mode: PRIVATE_FILE, flush: true });
  await rename(`${path}.part`, path);
}

/** The log has a twin beside the backups, which lasts as long as they do. */
async function withEachLog(ctx: Context, work: typeof complete): Promise<void> {
  const { BACKUP_DIR } = ctx.settings;
  try {
    await work(ctx, deletionLogPath(ctx.settings));
  } finally {
    if (BACKUP_DIR) {
      await mkdir(BACKUP_DIR, { recursive: true, mode: PRIVATE_FOLDER });
      await work(ctx, deletionLogIn(BACKUP_DIR));
    }
  }
}

export const updateDeletionLog = (ctx: Context): Promise<void> => withEachLog(ctx, complete);
export const pruneDeletionLog = (ctx: Context): Promise<void> => withEachLog(ctx, dropOldEntries);
