import { AsyncLocalStorage } from 'node:async_hooks';
import type { Engine } from '../db/columns';
import type { Db } from '../db/database';
import type { Broadcast } from './bus';
import type { Context } from './context';
import { newJob, type Job, type NewJob, type Transacting } from './jobs/job';
import { storeJobs } from './jobs/store';
import type { Signal } from './signal';
import type { TimeZoneAt } from './time-zone';

/** What a query needs. Both the context and a transaction are one. */
export interface Scope {
  db: Db;
  engine: Engine;
  now(): number;
  timeZoneAt: TimeZoneAt;
}

export interface Tx extends Scope {
  settings: Context['settings'];
  /** Calls the listeners of `ctx.events` now, inside this transaction. */
  emit<Payload>(event: Signal<Payload>, payload: Payload): Promise<void>;
  /** Stores a job with this transaction; it runs after the commit, or at `runAt`. */
  enqueue<Payload>(job: Job<Payload>, payload: NoInfer<Payload>, runAt?: number): Promise<void>;
  /** Runs a job's first step in this transaction, and enqueues what remains. */
  start<Payload>(job: Job<Payload, Transacting>, payload: NoInfer<Payload>): Promise<void>;
  /** Calls the listeners of `ctx.bus` in every process after the commit. */
  broadcast<Payload>(topic: Signal<Payload>, payload: Payload): Promise<void>;
}

/**
 * Runs `work` as one serializable transaction, so reading and then writing is free of races.
 * `work` may run again after a conflict: let it touch nothing but `tx`.
 */
export type Transact = <Result>(work: (tx: Tx) => Promise<Result>) => Promise<Result>;

const current = new AsyncLocalStorage<{ isOpen: boolean }>();
let openCount = 0;

/** On SQLite it would wait for ever for the one connection, and on PostgreSQL escape the transaction. */
export function assertOutsideTransaction(what: string): void {
  if (current.getStore()?.isOpen) throw new Error(`Inside a transaction use tx, not ${what}`);
}

async function asTransaction<Result>(work: () => Promise<Result>): Promise<Result> {
  const transaction = { isOpen: true };
  openCount++;
  try {
    return await current.run(transaction, work);
  } finally {
    transaction.isOpen = false;
    // While it is on, it slows every promise of the process.
    if (--openCount === 0) current.disable();
  }
}

export async function transact<Result>(
  ctx: Context,
  work: (tx: Tx) => Promise<Result>,
): Promise<Result> {
  assertOutsideTransaction('ctx.transact');
  const { database, events, jobs, bus, now } = ctx;
  const committed = await database.serially(async db => {
    const startedAt = now();
    // Written together at the end, since on PostgreSQL each would be a round trip.
    const planned: NewJob[] = [];
    const broadcasts: Broadcast[] = [];
    const tx: Tx = {
      db,
      engine: database.engine,
      now: () => startedAt,
      timeZoneAt: ctx.timeZoneAt,
      settings: ctx.settings,
      emit: ({ name }, payload) => events.call(name, payload, tx),
      async enqueue(job, payload, runAt = startedAt) {
        planned.push(newJob(job, payload, { runAt, setAt: startedAt }));
      },
      async start(job, payload) {
        const rest = await job.step({ transact: step => step(tx) }, payload);
        if (rest !== undefined) await tx.enqueue(job, rest);
      },
      async broadcast({ name }, payload) {
        broadcasts.push({ name, payload });
      },
    };
    const result = await asTransaction(() => work(tx));
    await storeJobs(db, planned);
    await bus.tellOtherProcesses(db, broadcasts);
    return { result, broadcasts, dueJobs: planned.filter(job => job.runAt <= startedAt) };
  });
  for (const { name, payload } of committed.broadcasts) bus.deliverHere(name, payload);
  jobs.wakeFor(committed.dueJobs);
  return committed.result;
}
