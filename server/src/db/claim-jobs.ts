import { sql, type Selectable } from 'kysely';
import type { Flag } from './columns';
import type { Connection, Tables } from './database';
import { isAmongIds } from './lists';
import { prepared, type Blanks } from './prepared';
import type { Priority, Queue } from './tables/platform';

export type ClaimedJob = Selectable<Tables['jobs']>;

/** The jobs that one pool of workers takes, in this order of priorities. */
export interface Share {
  queue: Queue;
  priorities: Priority[];
}

interface Claim {
  now: number;
  /** Without it, only jobs that were to run at once are taken. */
  isClockTrusted: Flag;
  leaseEnd: number;
  count: number;
  /** These are this pool's already, even if their lease has run out. */
  runningIds: string[];
}

/** Takes due jobs by moving them to `leaseEnd`, when they fall due again unless finished. */
export type ClaimJobs = (on: Connection, claim: Claim) => Promise<ClaimedJob[]>;

function claimerOf(queue: Queue, priority: Priority): ClaimJobs {
  return prepared(
    ({ db, engine }, { now, isClockTrusted, leaseEnd, count, runningIds }: Blanks<Claim>) =>
      db
        .with(
          cte => cte('due').materialized(),
          query =>
            query
              .selectFrom('jobs')
              .select('id')
              .where('queue', '=', sql.lit(queue))
              .where('priority', '=', sql.lit(priority))
              .where('runAt', '<=', now)
              .where(sql<boolean>`(${isClockTrusted} = 1 or "runAt" <= "setAt")`)
              .where(job => job.not(isAmongIds(engine, sql`id`, runningIds)))
              .orderBy('runAt')
              .limit(job => job.cast<number>(count, 'integer'))
              .$if(engine === 'postgres', due => due.forUpdate().skipLocked()),
        )
        .updateTable('jobs')
        // Its key is free again, since what is enqueued from now on may not be seen by this run.
        .set(job => ({ runAt: leaseEnd, setAt: now, key: null, attempts: job('attempts', '+', 1) }))
        .where('id', 'in', query => query.selectFrom('due').select('id'))
        .returningAll(),
  );
}

export function jobClaimer({ queue, priorities }: Share): ClaimJobs {
  const claimers = priorities.map(priority => claimerOf(queue, priority));
  return async (on, claim) => {
    const jobs: ClaimedJob[] = [];
    for (const claimSome of claimers) {
      const count = claim.count - jobs.length;
      if (count > 0) jobs.push(...(await claimSome(on, { ...claim, count })));
    }
    return jobs;
  };
}
