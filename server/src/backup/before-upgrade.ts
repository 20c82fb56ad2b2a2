import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { schemaAge } from '../db/migrate';
import { openSqlite } from '../db/sqlite';
import { sqliteFileIn, tryServerLock } from '../platform/data-dir';
import { SettingError, type Settings } from '../platform/settings';
import { OLDER_SERVER_RUNS, type Role } from '../platform/versions';
import { writeBackup } from './create';

export const BEFORE_UPGRADE = 'before-upgrade.backup';

async function save({ DATA_DIR }: Settings, role: Role, now: () => number): Promise<void> {
  const database = openSqlite(sqliteFileIn(DATA_DIR));
  try {
    if ((await schemaAge(database.db)) !== 'older') return;
    if (role === 'command') {
      const lock = tryServerLock(DATA_DIR);
      if (!lock) throw new Error(OLDER_SERVER_RUNS);
      lock.release();
    }
    await writeBackup(
      { database, now },
      join(DATA_DIR, BEFORE_UPGRADE),
      () => {},
      async () => {},
    );
  } finally {
    await database.close();
  }
}

/** The way back from a migration of SQLite. It needs no photos, since a migration changes none. */
export async function saveBeforeUpgrade(
  settings: Settings,
  role: Role,
  now = Date.now,
): Promise<void> {
  if (settings.DATABASE_URL || !existsSync(sqliteFileIn(settings.DATA_DIR))) return;
  await save(settings, role, now).catch((cause: unknown) => {
    throw new SettingError('DATA_DIR', 'its database cannot be opened', cause);
  });
}
