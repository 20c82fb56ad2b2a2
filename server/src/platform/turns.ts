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

interface Line {
  running: number;
  starts: Set<() => void>;
}

const WAITING_IN_ALL = 5000;

/** Shares scarce work: askers take turns, so whoever asks for much delays only themselves. */
export class Turns {
  /** In the order of their next turn. */
  private readonly lines = new Map<string, Line>();
  private running = 0;
  private waiting = 0;

  constructor(private readonly limits: TurnLimits) {}

  /** Work that is abandoned while it waits never starts. */
  async take<Result>({ id, gone }: Asker, work: () => Promise<Result>): Promise<Result> {
    gone.throwIfAborted();
    const line = this.lines.get(id) ?? { running: 0, starts: new Set() };
    if (line.starts.size >= this.limits.waitingEach) throw new ApiError('too_fast');
    if (this.waiting >= WAITING_IN_ALL) throw new ApiError('unavailable');
    this.lines.set(id, line);
    try {
      await this.waitIn(line, gone);
      try {
        return await work();
      } finally {
        this.running--;
        line.running--;
      }
    } finally {
      const isIdle = line.running === 0 && line.starts.size === 0;
      if (isIdle && this.lines.get(id) === line) this.lines.delete(id);
      this.startNext();
    }
  }

  private waitIn(line: Line, gone: AbortSignal): Promise<void> {
    return new Promise((resolve, reject) => {
      const leave = (): void => {
        this.waiting--;
        line.starts.delete(start);
        gone.removeEventListener('abort', giveUp);
      };
      const start = (): void => {
        leave();
        this.running++;
        line.running++;
        resolve();
      };
      const giveUp = (): void => {
        leave();
        reject(gone.reason);
      };
      gone.addEventListener('abort', giveUp);
      this.waiting++;
      line.starts.add(start);
      this.startNext();
    });
  }

  private startNext(): void {
    const { atOnce, atOnceEach = atOnce, crowdedAt = atOnce } = this.limits;
    if (this.running >= atOnce) return;
    const share = this.running >= crowdedAt ? 1 : atOnceEach;
    for (const [id, line] of this.lines) {
      const [start] = line.starts;
      if (!start || line.running >= share) continue;
      this.lines.delete(id);
      this.lines.set(id, line);
      start();
      return this.startNext();
    }
  }
}
