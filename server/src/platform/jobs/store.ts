import type { Db } from '../../db/database';
import type { Scope } from '../transaction';
import type { NewJob } from './job';

/** Below both engines' limit on parameters. */
const JOBS_PER_INSERT = 1000;

export async function storeJobs(db: Db, jobs: NewJob[]): Promise<void> {
  // PostgreSQL refuses one statement that names a key twice.
  const rows = [...new Map(jobs.map(job => [job.key ?? job.id, job])).values()];
  while (rows.length > 0) {
    await db
      .insertInto('jobs')
      .values(rows.splice(0, JOBS_PER_INSERT))
      .onConflict(conflict =>
        conflict.column('key').doUpdateSet(({ ref }) => ({
          payload: ref('excluded.payload'),
          priority: ref('excluded.priority'),
          runAt: ref('excluded.runAt'),
          setAt: ref('excluded.setAt'),
        })),
      )
      .execute();
  }
}

export interface FailedJobs {
  name: string;
  count: number;
  since: number;
  error: string | null;
}

/** The jobs whose last attempt has failed, by name. */
export function listFailedJobs({ db }: Scope): Promise<FailedJobs[]> {
  return db
    .selectFrom('jobs')
    .select(({ fn }) => [
      'name',
      fn.countAll<number>().as('count'),
      fn.min<number>('failedAt').as('since'),
      fn.max('error').as('error'),
    ])
    .where('failedAt', 'is not', null)
    .groupBy('name')
    .orderBy('name')
    .execute();
}

/** Gives them all their attempts anew, and returns how many they are. */
export async function retryFailedJobs({ db, now }: Scope): Promise<number> {
  const { numUpdatedRows } = await db
    .updateTable('jobs')
    .set({ failedAt: null, attempts: 0, runAt: now(), setAt: now() })
    .where('failedAt', 'is not', null)
    .executeTakeFirstOrThrow();
  return Number(numUpdatedRows);
}

/** Why a recurring job's latest attempt failed, if it did. */
export async function lastErrorOf({ db }: Scope, name: string): Promise<string | undefined> {
  const job = await db.selectFrom('jobs').select('error').where('id', '=', name).executeTakeFirst();
  return job?.error ?? undefined;
}
