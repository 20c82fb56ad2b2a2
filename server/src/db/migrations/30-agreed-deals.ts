import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import { defaultsTo, type Migrating } from '../columns';

const DAY_MS = 86_400_000;

export async function keepDealsTrue({ db }: Migrating): Promise<void> {
  const swaps = db.schema.alterTable('swapProposals');
  await swaps.addColumn('wantedTitle', 'text', defaultsTo('')).execute();
  await swaps.addColumn('offeredTitle', 'text').execute();
  await swaps.addColumn('changed', 'integer', defaultsTo(0)).execute();
  await db.schema.alterTable('loans').addColumn('ending', 'text').execute();
  await sql`update "swapProposals" set
    "wantedTitle" = (select title from posts where posts.id = "postId"),
    "offeredTitle" = (select title from posts where posts.id = "offeredPostId")`.execute(db);

  // Time zones are out of reach here, so these last days end when they have ended everywhere.
  const { rows } = await sql<{ endDate: string }>`
    select distinct "endDate" from loans where status = 'requested'`.execute(db);
  for (const { endDate } of rows) {
    await sql`update loans set "dueAt" = ${Date.parse(endDate) + 1.5 * DAY_MS}
      where status = 'requested' and "endDate" = ${endDate}`.execute(db);
  }

  for (const name of ['loans.endAbandoned', 'groups.declineRequests']) {
    await sql`insert into jobs (id, name, payload, "runAt")
      select ${randomUUID()}, ${name}, '{}', 0 from users limit 1`.execute(db);
  }
}
