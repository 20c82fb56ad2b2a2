import { existsSync } from 'node:fs';
import type { Logger } from 'pino';
import type { Database, Db } from '../db/database';
import { migrate } from '../db/migrate';
import { serverName } from '../db/other-servers';
import { openPostgres } from '../db/postgres';
import { openSqlite } from '../db/sqlite';
import { sqliteFileIn } from './data-dir';
import { manifest } from './paths';
import { createPrivateFile } from './private-files';
import { SettingError, type Settings } from './settings';
import { waitForOlderServers, type Role } from './versions';

/** A server stores its periodic jobs at its first start. The others come from an import or a restore. */
const SIGNS_OF_A_TOWN = ['jobs', 'users', 'places'] as const;

const settingOf = ({ DATABASE_URL }: Settings): string =>
  DATABASE_URL ? 'DATABASE_URL' : 'DATA_DIR';

async function connect(
  settings: Settings,
  log: Logger,
  role: Role,
  prepare: (database: Database) => Promise<void>,
): Promise<Database> {
  const { DATABASE_URL, DATA_DIR } = settings;
  const name = role === 'server' ? serverName(manifest.version) : undefined;
  let database: Database | undefined;
  try {
    // SQLite gives its other files the mode of this one.
    if (!DATABASE_URL) createPrivateFile(sqliteFileIn(DATA_DIR));
    database = DATABASE_URL
      ? openPostgres(DATABASE_URL, log, name)
      : openSqlite(sqliteFileIn(DATA_DIR));
    await prepare(database);
    return database;
  } catch (cause) {
    await database?.close();
    throw new SettingError(settingOf(settings), 'its database cannot be opened', cause);
  }
}

/** Opens the database that the settings name, and brings its schema up to date. */
export function openDatabase(
  settings: Settings,
  log: Logger,
  role: Role = 'command',
): Promise<Database> {
  return connect(settings, log, role, async database => {
    await waitForOlderServers(database, role);
    await migrate(database.db, database.engine);
  });
}

async function holdsTown(db: Db): Promise<boolean> {
  const tables = (await db.introspection.getTables()).map(table => table.name);
  for (const table of SIGNS_OF_A_TOWN.filter(name => tables.includes(name))) {
    if (await db.selectFrom(table).select('id').limit(1).executeTakeFirst()) return true;
  }
  return false;
}

/** Creates nothing, so that a command with the wrong settings cannot work on an empty town. */
export async function assertTownExists(settings: Settings, log: Logger): Promise<void> {
  const { DATABASE_URL, DATA_DIR } = settings;
  let exists = false;
  if (DATABASE_URL || existsSync(sqliteFileIn(DATA_DIR))) {
    const database = await connect(settings, log, 'command', async ({ db }) => {
      exists = await holdsTown(db);
    });
    await database.close();
  }
  if (exists) return;
  throw new SettingError(
    settingOf(settings),
    `${DATABASE_URL ? 'that database' : DATA_DIR} holds no town. Start the server first, and give the command the same settings`,
  );
}
