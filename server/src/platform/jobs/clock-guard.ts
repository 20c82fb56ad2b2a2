import { DAY_MS, MINUTE_MS } from '@giveaway/core';
import type { Db } from '../../db/database';
import { CLOCK_SLACK_MS } from '../clock';

/** A server may well be off for a month. A job that is overdue by more than this hints at the clock. */
export const LONGEST_PAUSE_MS = 45 * DAY_MS;
/** Time enough for a machine to set its clock from the network. */
export const DOUBT_MS = 10 * MINUTE_MS;

/** The one guard against a wrong clock, so that no job needs its own. */
export class ClockGuard {
  private lastRead = -Infinity;
  private doubtedSince = -Infinity;

  constructor(private readonly db: Db) {}

  /** Whether jobs that were planned for a time may run. After a leap they wait until it has held. */
  async trusts(now: number): Promise<boolean> {
    if (Math.abs(now - this.lastRead) > CLOCK_SLACK_MS) {
      await this.bringBackJobs(now);
      const isSameLeap = now >= this.doubtedSince && now < this.doubtedSince + LONGEST_PAUSE_MS;
      if (!isSameLeap) this.doubtedSince = (await this.hasLeapt(now)) ? now : -Infinity;
    }
    this.lastRead = now;
    return now >= this.doubtedSince + DOUBT_MS;
  }

  /** A job that was planned while the clock was ahead keeps its delay, counted from now. */
  private async bringBackJobs(now: number): Promise<void> {
    await this.db
      .updateTable('jobs')
      .set(job => ({ runAt: job(job('runAt', '-', job.ref('setAt')), '+', now), setAt: now }))
      .where('setAt', '>', now + CLOCK_SLACK_MS)
      .execute();
  }

  private async hasLeapt(now: number): Promise<boolean> {
    const longOverdue = await this.db
      .selectFrom('jobs')
      .select('id')
      .where('runAt', '<', now - LONGEST_PAUSE_MS)
      .whereRef('runAt', '>', 'setAt')
      .limit(1)
      .executeTakeFirst();
    return longOverdue !== undefined;
  }
}
