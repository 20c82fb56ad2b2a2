import { jobClaimer, type Share } from '../../db/claim-jobs';
import { flag } from '../../db/columns';
import type { Context } from '../context';
import { MAILS_AT_ONCE } from '../mail';
import { ClockGuard } from './clock-guard';
import { newJob, type Job, type NewJob } from './job';
import { runStep } from './run-step';
import { Workers } from './workers';

const POLL_MS = 500;
/** How long the jobs of a process that died stay untouched. */
const LEASE_MS = 30_000;

/** Each priority of ordinary work has workers of its own, so a lower one never holds up a higher. */
const SHARES: (Share & { workers: number })[] = [
  { queue: 'work', priorities: ['urgent'], workers: 4 },
  { queue: 'work', priorities: ['normal'], workers: 4 },
  { queue: 'work', priorities: ['low'], workers: 2 },
  { queue: 'mail', priorities: ['urgent', 'normal', 'low'], workers: MAILS_AT_ONCE },
];

/** Works through the table "jobs", beside any other processes on the same database. */
export class JobRunner {
  private readonly jobs = new Map<string, Job<unknown>>();
  private readonly pools = new Map<Share, Workers>();
  private polling?: Promise<void>;
  private timers: NodeJS.Timeout[] = [];

  /** The context holds the runner, so it can only be asked for later. */
  constructor(private readonly context: () => Context) {}

  private get ctx(): Context {
    return this.context();
  }

  private openPools(): void {
    const { ctx } = this;
    const clock = new ClockGuard(ctx.db);
    for (const share of SHARES) {
      const claimJobs = jobClaimer(share);
      const workers = new Workers(share.workers, {
        async claim(count, runningIds) {
          const now = ctx.now();
          const isClockTrusted = flag(await clock.trusts(now));
          return claimJobs(ctx, {
            now,
            isClockTrusted,
            leaseEnd: now + LEASE_MS,
            count,
            runningIds,
          });
        },
        run: claimed => runStep(ctx, claimed, this.jobs.get(claimed.name)),
        report: this.report,
      });
      this.pools.set(share, workers);
    }
  }

  register<Payloads extends unknown[]>(...jobs: { [N in keyof Payloads]: Job<Payloads[N]> }): void {
    for (const job of jobs) this.jobs.set(job.name, job);
  }

  /** Stores the periodic jobs that the table lacks. */
  async planPeriodic(): Promise<void> {
    for (const job of this.jobs.values()) if (job.every) await this.plan(job);
  }

  async start(): Promise<void> {
    await this.planPeriodic();
    this.timers = [
      setInterval(() => this.poll(), POLL_MS),
      setInterval(() => this.renewLeases().catch(this.report), LEASE_MS / 3),
    ];
    this.openPools();
    this.poll();
  }

  /** Has the workers for these new jobs look for them now. */
  wakeFor(jobs: NewJob[]): void {
    for (const [{ queue, priorities }, workers] of this.pools) {
      if (jobs.some(job => job.queue === queue && priorities.includes(job.priority)))
        workers.wake();
    }
  }

  /** Resolves once nothing is due or running. */
  async drain(): Promise<void> {
    await this.polling;
    if (this.timers.length > 0) this.poll();
    while (this.underWay.length > 0) await Promise.all(this.underWay);
  }

  async stop(): Promise<void> {
    this.timers.splice(0).forEach(clearInterval);
    for (const workers of this.pools.values()) workers.close();
    await this.drain();
  }

  private readonly report = (error: unknown): void =>
    this.ctx.log.error({ err: error }, 'jobs are held up');

  private get underWay(): Promise<void>[] {
    const steps = [...this.pools.values()].flatMap(workers => workers.underWay);
    return this.polling ? [this.polling, ...steps] : steps;
  }

  /** A recurring job has its name for an id, so that all processes share one. */
  private async plan(job: Job<unknown>): Promise<void> {
    const now = this.ctx.now();
    await this.ctx.db
      .insertInto('jobs')
      .values({ ...newJob(job, {}, { runAt: now, setAt: now }), id: job.name })
      .onConflict(conflict => conflict.doNothing())
      .execute();
  }

  private poll(): void {
    this.polling ??= this.planFound()
      .catch(this.report)
      .finally(() => {
        this.polling = undefined;
        for (const workers of this.pools.values()) workers.wake();
      });
  }

  private async planFound(): Promise<void> {
    for (const job of this.jobs.values()) if (await job.when?.(this.ctx)) await this.plan(job);
  }

  private async renewLeases(): Promise<void> {
    const running = [...this.pools.values()].flatMap(workers => [...workers.running.keys()]);
    if (running.length === 0) return;
    const now = this.ctx.now();
    await this.ctx.db
      .updateTable('jobs')
      .set({ runAt: now + LEASE_MS, setAt: now })
      .where(job => job.or(running.map(({ id, attempts }) => job.and({ id, attempts }))))
      .where('runAt', '<', now + LEASE_MS)
      .execute();
  }
}
