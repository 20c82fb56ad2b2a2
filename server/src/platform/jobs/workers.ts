import type { ClaimedJob } from '../../db/claim-jobs';

interface Tasks {
  claim(count: number, runningIds: string[]): Promise<ClaimedJob[]>;
  run(job: ClaimedJob): Promise<void>;
  report(error: unknown): void;
}

/** Keeps up to `size` steps running. */
export class Workers {
  readonly running = new Map<ClaimedJob, Promise<void>>();
  private isOpen = true;
  private claiming?: Promise<void>;
  private isWanted = false;

  constructor(
    private readonly size: number,
    private readonly tasks: Tasks,
  ) {}

  get underWay(): Promise<void>[] {
    return [this.claiming ?? [], ...this.running.values()].flat();
  }

  /** Looks for due jobs now, or right after the look that is under way. */
  wake(): void {
    this.isWanted = true;
    if (this.claiming || !this.isOpen || this.running.size >= this.size) return;
    this.isWanted = false;
    this.claiming = this.claim()
      .catch(this.tasks.report)
      .finally(() => {
        this.claiming = undefined;
        if (this.isWanted) this.wake();
      });
  }

  /** What is running still finishes. */
  close(): void {
    this.isOpen = false;
  }

  private async claim(): Promise<void> {
    const runningIds = [...this.running.keys()].map(job => job.id);
    for (const job of await this.tasks.claim(this.size - runningIds.length, runningIds)) {
      const run = this.tasks
        .run(job)
        .catch(this.tasks.report)
        .finally(() => {
          this.running.delete(job);
          this.wake();
        });
      this.running.set(job, run);
    }
  }
}
