import { sql } from 'kysely';
import type { Connection } from './database';

/** Up to 0.3.0, servers gave no name, and did not stop for a newer one. */
export const NAMELESS_VERSION = '0.0.0';

/** How a server's connections introduce themselves to PostgreSQL. */
export const serverName = (version: string): string => `giveaway ${version}`;

/** The versions of the servers that are connected. SQLite's one server holds a lock instead. */
export async function serverVersions({ db, engine }: Connection): Promise<string[]> {
  if (engine === 'sqlite') return [];
  const { rows } = await sql<{ name: string }>`select distinct application_name as name
    from pg_stat_activity where datname = current_database()
    and (application_name like 'giveaway %' or query = 'listen giveaway')`.execute(db);
  return rows.map(({ name }) => /^giveaway (\d\S*)$/.exec(name)?.[1] ?? NAMELESS_VERSION);
}
