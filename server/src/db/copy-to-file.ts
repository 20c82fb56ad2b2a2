import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';
import { copyTables } from './copy';
import type { Database, Db } from './database';
import { migrate } from './migrate';
import { openSqlite } from './sqlite';

/** Page by page and on a connection of its own, so that the server goes on answering. */
async function copyPages(db: Db, target: string): Promise<void> {
  const { rows } = await sql<{ file: string }>`select file from pragma_database_list`.execute(db);
  const reader = new Sqlite(rows[0]?.file, { readonly: true });
  try {
    // Without a read transaction, every write would start the copy anew.
    reader.exec('begin; select count(*) from sqlite_master');
    await reader.backup(target);
  } finally {
    reader.close();
  }
}

/** Fills an empty file with one moment's records, as SQLite. Whoever closes it must flush it. */
export async function copyToFile(
  database: Database,
  file: string,
  onRows: (copied: number) => Promise<void> | void,
): Promise<Database> {
  if (database.engine === 'sqlite') await copyPages(database.db, file);
  const copy = openSqlite(file);
  try {
    await sql`pragma synchronous = OFF`.execute(copy.db);
    await sql`pragma journal_mode = MEMORY`.execute(copy.db);
    if (database.engine === 'sqlite') return copy;
    await migrate(copy.db, 'sqlite');
    await database.snapshot(db =>
      copy.serially(into =>
        copyTables({ db, engine: 'postgres' }, { db: into, engine: 'sqlite' }, onRows),
      ),
    );
    return copy;
  } catch (error) {
    await copy.close();
    throw error;
  }
}
