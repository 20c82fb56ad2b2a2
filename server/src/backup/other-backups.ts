import { readdir } from 'node:fs/promises';
import { dirname, extname, join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { secretOf } from '../platform/keyed-hash';
import type { Scope } from '../platform/transaction';

export interface KnownBackup {
  file: string;
  /** Tells one town's backups from another's. */
  secret: string;
  madeAt: number;
  deleted: string[];
}

function readBackup(file: string): KnownBackup | undefined {
  let backup: Sqlite.Database | undefined;
  try {
    backup = new Sqlite(file, { readonly: true });
    const made = backup
      .prepare<[], Omit<KnownBackup, 'file' | 'deleted'>>(
        `select value as secret, "madeAt" from secrets, backup_info where name = 'hashKey'`,
      )
      .get();
    const deleted = backup.prepare<[], string>('select "userId" from "formerAccounts"');
    return made && { ...made, file, deleted: deleted.pluck().all() };
  } catch {
    // The folder may hold anything, including the damaged backup that made an older one necessary.
    return undefined;
  } finally {
    backup?.close();
  }
}

async function backupsIn(folder: string, ending: string, secret?: string): Promise<KnownBackup[]> {
  const entries = await readdir(folder, { withFileTypes: true });
  return entries
    .filter(entry => entry.isFile() && extname(entry.name) === ending)
    .flatMap(entry => readBackup(join(folder, entry.name)) ?? [])
    .filter(backup => backup.secret === secret);
}

/** The same town's backups with the same folder and ending. */
export function backupsBeside(file: string): Promise<KnownBackup[]> {
  return backupsIn(dirname(file), extname(file), readBackup(file)?.secret);
}

/** This town's `*.backup`, newest first. One that a wrong clock dated ahead counts as old. */
export async function ownBackupsIn({ db, now }: Scope, folder: string): Promise<KnownBackup[]> {
  const ageOf = ({ madeAt }: KnownBackup): number => Math.abs(now() - madeAt);
  const backups = await backupsIn(folder, '.backup', await secretOf(db));
  return backups.sort((a, b) => ageOf(a) - ageOf(b));
}
