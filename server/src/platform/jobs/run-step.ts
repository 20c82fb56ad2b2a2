import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import type { Updateable } from 'kysely';
import type { ClaimedJob } from '../../db/claim-jobs';
import type { Tables } from '../../db/database';
import type { Context } from '../context';
import { restAfter, waitForTurn } from '../let-others-run';
import { MailRefused } from '../mail-replies';
import { priorityOf, type Job } from './job';

/** Pauses double from two seconds. Mail is tried for two days, and other work for a day. */
const RETRIES = {
  work: { attempts: 36, longestPauseMs: HOUR_MS },
  mail: { attempts: 600, longestPauseMs: 5 * MINUTE_MS },
};
/** A job that is set aside may hold a token or an address, which must not stay for ever. */
const SET_ASIDE_MS = 14 * DAY_MS;

/** What becomes of a job's row: it waits with these changes, or it is removed. */
type Outcome = { waitMs: number; changes: Updateable<Tables['jobs']> } | undefined;

const recurs = (job?: Job<unknown>): boolean => !!(job?.every ?? job?.when);
const goesOnTrying = (job?: Job<unknown>): boolean => recurs(job) || !!job?.neverGivesUp;

function afterSuccess(job: Job<unknown>, next: unknown): Outcome {
  const goOn = (waitMs: number, payload: unknown): Outcome => ({
    waitMs,
    changes: {
      payload: JSON.stringify(payload),
      priority: priorityOf(job, payload),
      attempts: 0,
      failedAt: null,
      error: null,
    },
  });
  if (next !== undefined) return goOn(0, next);
  return job.every ? goOn(job.every, {}) : undefined;
}

function afterFailure(
  ctx: Context,
  claimed: ClaimedJob,
  error: unknown,
  job?: Job<unknown>,
): Outcome {
  const { name, queue, attempts, failedAt } = claimed;
  const log = (text: string): void => ctx.log.error({ err: error, job: name, attempts }, text);
  if (error instanceof MailRefused) return void log('job given up');

  const retries = RETRIES[queue];
  const isLast = attempts >= retries.attempts;
  const isSetAside = isLast && !goesOnTrying(job);
  log(isSetAside ? 'job set aside' : 'job failed');
  return {
    waitMs: isSetAside ? SET_ASIDE_MS : Math.min(1000 * 2 ** attempts, retries.longestPauseMs),
    changes: { error: String(error), failedAt: failedAt ?? (isLast ? ctx.now() : null) },
  };
}

async function attempt(ctx: Context, claimed: ClaimedJob, job?: Job<unknown>): Promise<Outcome> {
  const hasLainAsideLongEnough = claimed.failedAt !== null && !goesOnTrying(job);
  if (hasLainAsideLongEnough) return void ctx.log.warn({ job: claimed.name }, 'job dropped');
  try {
    if (!job) throw new Error('This version of the server does not know the job');
    return afterSuccess(job, await job.step(ctx, JSON.parse(claimed.payload)));
  } catch (error) {
    return afterFailure(ctx, claimed, error, job);
  }
}

/** Runs one step of a claimed job. What remains goes to the back of its queue. */
export async function runStep(
  ctx: Context,
  claimed: ClaimedJob,
  job?: Job<unknown>,
): Promise<void> {
  // Urgent mail overtakes other mail, but nobody who has the app open.
  const isUrgentMail = claimed.queue === 'mail' && claimed.priority === 'urgent';
  await waitForTurn(isUrgentMail ? 'normal' : claimed.priority);
  const start = performance.now();
  const outcome = await attempt(ctx, claimed, job);
  const now = ctx.now();
  const store = outcome
    ? ctx.db
        .updateTable('jobs')
        .set({ ...outcome.changes, runAt: now + outcome.waitMs, setAt: now })
        .where('id', '=', claimed.id)
    : ctx.db.deleteFrom('jobs').where('id', '=', claimed.id);
  await store.execute();
  const isLowWork = claimed.queue === 'work' && claimed.priority === 'low';
  if (isLowWork) await restAfter(performance.now() - start);
}
