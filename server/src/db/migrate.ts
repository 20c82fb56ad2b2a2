import { DEFAULT_MIGRATION_TABLE, Migrator, sql, type Kysely, type Migration } from 'kysely';
import type { Engine } from './columns';
import { createPlatform } from './migrations/01-platform';
import { createAccounts } from './migrations/02-accounts';
import { createGroups } from './migrations/03-groups';
import { createPosts } from './migrations/04-posts';
import { createChat } from './migrations/05-chat';
import { createNotifications } from './migrations/06-notifications';
import { createSearch } from './migrations/07-search';
import { createAlerts } from './migrations/08-alerts';
import { createHandover } from './migrations/09-handover';
import { createSharing } from './migrations/10-sharing';
import { createPlaces } from './migrations/11-places';
import { createTrust } from './migrations/12-trust';
import { indexPostsByKind } from './migrations/13-posts-by-kind';
import { createRates } from './migrations/14-rates';
import { separateQuestions } from './migrations/15-alert-questions';
import { createTurnstile } from './migrations/16-turnstile';
import { addTitleAlerts } from './migrations/18-title-alerts';
import { letPostsWait } from './migrations/19-waiting-posts';
import { prepareMail } from './migrations/20-mail';
import { createPickups } from './migrations/21-pickups';
import { extendDeals } from './migrations/22-deals';
import { createPostLinks } from './migrations/23-post-links';
import { prioritiseJobs } from './migrations/24-jobs';
import { letAlertsLearn } from './migrations/26-learning-alerts';
import { addDigests } from './migrations/27-digests';
import { addLinksAndTurns } from './migrations/28-links-and-turns';
import { watchMailAndSessions } from './migrations/29-upkeep';
import { recordPickups } from './migrations/25-pickup-records';
import { keepDealsTrue } from './migrations/30-agreed-deals';
import { guardByMailbox } from './migrations/31-mailboxes';

/** A released migration never changes; add a new one below it. */
const steps = {
  '01-platform': createPlatform,
  '02-accounts': createAccounts,
  '03-groups': createGroups,
  '04-posts': createPosts,
  '05-chat': createChat,
  '06-notifications': createNotifications,
  '07-search': createSearch,
  '08-alerts': createAlerts,
  '09-handover': createHandover,
  '10-sharing': createSharing,
  '11-places': createPlaces,
  '12-trust': createTrust,
  '13-posts-by-kind': indexPostsByKind,
  '14-rates': createRates,
  '15-alert-questions': separateQuestions,
  '16-turnstile': createTurnstile,
  '18-title-alerts': addTitleAlerts,
  '19-waiting-posts': letPostsWait,
  '20-mail': prepareMail,
  '21-pickups': createPickups,
  '22-deals': extendDeals,
  '23-post-links': createPostLinks,
  '24-jobs': prioritiseJobs,
  '25-pickup-records': recordPickups,
  '26-learning-alerts': letAlertsLearn,
  '27-digests': addDigests,
  '28-links-and-turns': addLinksAndTurns,
  '29-upkeep': watchMailAndSessions,
  '30-agreed-deals': keepDealsTrue,
  '31-mailboxes': guardByMailbox,
};

export const NEWER_DATA =
  'the data is from a newer version of Giveaway, and needs that version or a later one';

/** How a database's schema stands to this build's. */
export async function schemaAge<Tables>(
  db: Kysely<Tables>,
): Promise<'empty' | 'older' | 'current' | 'newer'> {
  const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
  return tables.some(table => table.name === DEFAULT_MIGRATION_TABLE) ? migratedAge(db) : 'empty';
}

/** The same for one that has been migrated before, and quick enough to ask often. */
export async function migratedAge<Tables>(
  db: Kysely<Tables>,
): Promise<'older' | 'current' | 'newer'> {
  const { rows } = await sql<{ name: string }>`select name
    from ${sql.table(DEFAULT_MIGRATION_TABLE)}`.execute(db);
  if (rows.some(row => !(row.name in steps))) return 'newer';
  return rows.length < Object.keys(steps).length ? 'older' : 'current';
}

export async function migrate<Tables>(db: Kysely<Tables>, engine: Engine): Promise<void> {
  const migrations = Object.entries(steps).map(([name, step]): [string, Migration] => [
    name,
    { up: (migrating: Kysely<unknown>) => step({ db: migrating, engine }) },
  ]);
  const provider = { getMigrations: async () => Object.fromEntries(migrations) };
  if ((await schemaAge(db)) === 'newer') throw new Error(NEWER_DATA);
  const { error } = await new Migrator({ db, provider }).migrateToLatest();
  if (error) throw error;
}
