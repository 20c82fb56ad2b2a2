import { ApiError } from '@giveaway/core';

/** Who asks for work, and the signal that they no longer wait for it. */
export interface Asker {
  id: string;
  gone: AbortSignal;
}

interface TurnLimits {
  atOnce: number;
  atOnceEach?: number;
  /** While this many run, only an asker with none running may start. */
  crowdedAt?: number;
  waitingEach: number;
}

interface Queue {
  running: number;
  starts: Set<() => void>;
}

const WAITING_IN_ALL = 5000;

/** Shares scarce work: askers take turns, so whoever asks for much delays only themselves. */
export class Turns {
  /** In the order of their next turn. */
  private readonly queues = new Map<string, Queue>();
  private running = 0;
  private waiting = 0;

  constructor(private readonly limits: TurnLimits) {}

  /** Work that is abandoned while it waits never starts. */
  async take<Result>({ id, gone }: Asker, work: () => Promise<Result>): Promise<Result> {
    gone.throwIfAborted();
    const queue = this.queues.get(id) ?? { running: 0, starts: new Set() };
    if (queue.starts.size >= this.limits.waitingEach) throw new ApiError('too_fast');
    if (this.waiting >= WAITING_IN_ALL) throw new ApiError('unavailable');
    this.queues.set(id, queue);
    try {
      await this.waitIn(queue, gone);
      try {
        return await work();
      } finally {
        this.running--;
        queue.running--;
      }
    } finally {
      const isIdle = queue.running === 0 && queue.starts.size === 0;
      if (isIdle && this.queues.get(id) === queue) this.queues.delete(id);
      this.startNext();
    }
  }

  private waitIn(queue: Queue, gone: AbortSignal): Promise<void> {
    return new Promise((resolve, reject) => {
      const leave = (): void => {
        this.waiting--;
        queue.starts.delete(start);
        gone.removeEventListener('abort', giveUp);
      };
      const start = (): void => {
        leave();
        this.running++;
        queue.running++;
        resolve();
      };
      const giveUp = (): void => {
        leave();
        reject(gone.reason);
      };
      gone.addEventListener('abort', giveUp);
      this.waiting++;
      queue.starts.add(start);
      this.startNext();
    });
  }

  private startNext(): void {
    const { atOnce, atOnceEach = atOnce, crowdedAt = atOnce } = this.limits;
    if (this.running >= atOnce) return;
    const share = this.running >= crowdedAt ? 1 : atOnceEach;
    for (const [id, queue] of this.queues) {
      const [start] = queue.starts;
      if (!start || queue.running >= share) continue;
      this.queues.delete(id);
      this.queues.set(id, queue);
      start();
      return this.startNext();
    }
  }
}
