import { randomUUID } from 'node:crypto';
import type { Insertable } from 'kysely';
import type { Tables } from '../../db/database';
import type { Priority, Queue } from '../../db/tables/platform';
import type { Context } from '../context';
import type { Tx } from '../transaction';

/** So many records, each with its notices, keep other requests waiting for no noticeable time. */
export const BATCH_SIZE = 20;

/** One short batch of a job. It returns the payload to go on with, or nothing at the end. */
export type Step<Payload, On> = (on: On, payload: Payload) => Promise<Payload | undefined | void>;

/** Background work. A step is tried again after a failure, and may run twice after a crash. */
export interface Job<Payload, On = Context> {
  /** Stored with each waiting job, so renaming it takes a migration. */
  name: string;
  /** Unless it says otherwise, `low` for a periodic job and `normal` for others. */
  priority?: Priority | ((payload: Payload) => Priority);
  /** Jobs that wait for the mail server have workers of their own. */
  queue?: 'mail';
  /** A job replaces the one with the same key that has not begun, in payload and time. */
  key?: (payload: Payload) => string;
  /** It runs with an empty payload, this many milliseconds after its last run ended. */
  every?: number;
  /** It runs with an empty payload whenever this quick read finds work. */
  when?: (ctx: Context) => Promise<boolean>;
  /** After its last attempt the operator is shown it, but it goes on trying. */
  neverGivesUp?: boolean;
  step: Step<Payload, On>;
}

export function defineJob<Payload, On = Context>(job: Job<Payload, On>): Job<Payload, On> {
  return job;
}

export type Transacting = Pick<Context, 'transact'>;

/** A step that is one transaction. Such a job can also be begun with `tx.start`. */
export function inTransaction<Payload>(batch: Step<Payload, Tx>): Step<Payload, Transacting> {
  return (on, payload) => on.transact(tx => batch(tx, payload));
}

export function priorityOf<Payload>(job: Job<Payload, never>, payload: Payload): Priority {
  const { priority = job.every ? 'low' : 'normal' } = job;
  return typeof priority === 'function' ? priority(payload) : priority;
}

export type NewJob = Insertable<Tables['jobs']> & { queue: Queue; priority: Priority };

export function newJob<Payload>(
  job: Job<Payload, never>,
  payload: Payload,
  times: { runAt: number; setAt: number },
): NewJob {
  return {
    id: randomUUID(),
    name: job.name,
    queue: job.queue ?? 'work',
    priority: priorityOf(job, payload),
    key: job.key ? `${job.name}:${job.key(payload)}` : null,
    payload: JSON.stringify(payload),
    ...times,
  };
}
