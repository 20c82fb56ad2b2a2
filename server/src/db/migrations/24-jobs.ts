import { sql } from 'kysely';
import { defaultsTo, type Migrating } from '../columns';

/** These jobs were the later steps of others, which now go on by themselves. */
const MERGED = {
  'alert.announceFurther': 'alert.matchPost',
  'groups.announcePost': 'groups.postArrived',
};

export async function prioritiseJobs({ db }: Migrating): Promise<void> {
  const jobs = db.schema.alterTable('jobs');
  await jobs.addColumn('queue', 'text', defaultsTo('work')).execute();
  await jobs.addColumn('priority', 'text', defaultsTo('normal')).execute();
  await jobs.addColumn('key', 'text').execute();
  await jobs.addColumn('failedAt', 'bigint').execute();
  await jobs.addColumn('error', 'text').execute();

  // Periodic jobs are planned afresh at start, and find their own remaining work.
  await sql`delete from jobs
    where id = name or name in ('loans.reportOverdue', 'reports.eraseOld')`.execute(db);
  await sql`delete from jobs where name = 'account.forgetWords' and id <> (select id from jobs
    where name = 'account.forgetWords' order by "runAt" limit 1)`.execute(db);
  await sql`update jobs set payload = '{}' where payload = 'null'`.execute(db);
  await sql`update jobs set queue = 'mail' where lane in (1, 2, 3)`.execute(db);
  await sql`update jobs set priority = 'urgent' where lane = 1`.execute(db);
  await sql`update jobs set priority = 'low' where lane = 3
    or name in ('account.forgetWords', 'account.purge', 'posts.reindex', 'alerts.reindex')`.execute(
    db,
  );
  for (const [from, to] of Object.entries(MERGED))
    await sql`update jobs set name = ${to} where name = ${from}`.execute(db);

  for (const index of ['jobs_due', 'jobs_set']) await db.schema.dropIndex(index).execute();
  await jobs.dropColumn('lane').execute();
  const index = (name: string) => db.schema.createIndex(name).on('jobs');
  await index('jobs_due').columns(['queue', 'priority', 'runAt']).execute();
  await index('jobs_key').unique().column('key').execute();
}
