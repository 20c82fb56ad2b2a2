import { fork, type ChildProcess } from 'node:child_process';
import { getPriority, setPriority } from 'node:os';
import { ApiError, type ErrorCode } from '@giveaway/core';

const IDLE_MS = 120_000;
/** Left to itself, glibc keeps hundreds of megabytes of freed pictures. Only a new process can be told. */
const RETURN_FREED_MEMORY = { MALLOC_MMAP_THRESHOLD_: '131072', MALLOC_ARENA_MAX: '1' };
/** Without limits, garbage is collected only after hundreds of megabytes. */
const SMALL_HEAP = [
  '--max-old-space-size=256',
  '--max-semi-space-size=2',
  '--heap-growing-percent=30',
];
/** Requests go first when cores are short. Much lower, and a busy machine would starve the worker. */
const NICENESS = 5;

const HEARTBEAT_MS = 1000;
/** Counted in heartbeats, so that a pause of the whole machine is not held against a worker. */
const PATIENCE = { silentUntilUnhealthy: 5, silentUntilReplaced: 15, forOneTask: 180 };

const silentWorkers = new Set<object>();
export const isAnyWorkerSilent = (): boolean => silentWorkers.size > 0;

interface Answer<Result> {
  id: number;
  result?: Result;
  failure?: { cause: unknown; code: ErrorCode; field?: string };
}

/** Runs tasks in a process that exists only while it is in use, and whose crash fails only them. */
export class WorkerProcess<Task, Result> {
  private child?: ChildProcess;
  private idle?: NodeJS.Timeout;
  private lastId = 0;
  private messagesHeard = 0;
  private readonly unanswered = new Map<number, (answer: Answer<Result>) => void>();

  constructor(private readonly file: string) {}

  async run(task: Task): Promise<Result> {
    clearTimeout(this.idle);
    const child = (this.child ??= this.start());
    const id = ++this.lastId;
    child.ref();
    const watch = this.watch();
    const { result, failure } = await new Promise<Answer<Result>>(resolve => {
      this.unanswered.set(id, resolve);
      child.send({ id, task });
    });
    clearInterval(watch);
    silentWorkers.delete(this);
    this.unanswered.delete(id);
    if (this.unanswered.size === 0) {
      child.unref();
      this.idle = setTimeout(() => this.close(), IDLE_MS).unref();
    }
    if (failure) throw new ApiError(failure.code, failure.field, failure);
    return result as Result;
  }

  /** Fails what is under way. The next task starts a new process. */
  close(cause: unknown = new Error('The worker was closed')): void {
    this.child?.kill('SIGKILL');
    this.child = undefined;
    for (const [id, answer] of this.unanswered)
      answer({ id, failure: { code: 'unavailable', cause } });
  }

  /** Replaces a worker that has frozen, or that never finishes the task. */
  private watch(): NodeJS.Timeout {
    let [waited, silent, heard] = [0, 0, this.messagesHeard];
    return setInterval(() => {
      silent = heard === this.messagesHeard ? silent + 1 : 0;
      heard = this.messagesHeard;
      if (silent >= PATIENCE.silentUntilUnhealthy) silentWorkers.add(this);
      else if (silent === 0) silentWorkers.delete(this);
      if (silent >= PATIENCE.silentUntilReplaced || ++waited >= PATIENCE.forOneTask)
        this.close(new Error('The worker did not answer'));
    }, HEARTBEAT_MS);
  }

  private start(): ChildProcess {
    const child = fork(this.file, {
      env: { ...RETURN_FREED_MEMORY, ...process.env },
      execArgv: SMALL_HEAP,
      serialization: 'advanced',
    });
    const lose = (cause: Error): void => {
      if (child === this.child) this.close(cause);
    };
    child.on('message', (answer: Answer<Result>) => {
      this.messagesHeard++;
      this.unanswered.get(answer.id)?.(answer);
    });
    child.on('error', lose);
    child.on('exit', (code, signal) => lose(new Error(`The worker ended with ${signal ?? code}`)));
    child.channel?.unref();
    if (child.pid && getPriority() < NICENESS) setPriority(child.pid, NICENESS);
    return child;
  }
}

/** The worker's side. It ends with the server, however that ends. */
export function serveTasks<Task, Result>(work: (task: Task) => Promise<Result>): void {
  // Ctrl-C and systemd signal every process, but the server still finishes its requests.
  for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => undefined);
  process.on('disconnect', () => process.exit());
  setInterval(() => process.connected && process.send?.({ id: 0 }), HEARTBEAT_MS);
  process.on('message', async ({ id, task }: { id: number; task: Task }) => {
    const answer: Answer<Result> = { id };
    try {
      answer.result = await work(task);
    } catch (cause) {
      const { code, field } = cause instanceof ApiError ? cause : new ApiError('server_error');
      answer.failure = { cause, code, field };
    }
    if (process.connected) process.send?.(answer);
  });
}
