import { setImmediate as nextTurn, setTimeout as sleep } from 'node:timers/promises';
import type { Priority } from '../db/tables/platform';

// SQLite answers without ever yielding, so long work goes in batches. They all wait here, so that
// a request waits for one batch, and not for one of each.

/** Long work that someone waits for may go on without a pause for this long in one turn. */
const SLICE_MS = 8;
/** The next batch runs after this long, however many connections keep coming. */
const LONGEST_PAUSE_MS = 25;
/** Low-priority work gets every so many turns, however many people wait for theirs. */
const LOW_EVERY = 5;

/** While people use the server, low-priority work rests this many times as long as it ran. */
const REST_FACTOR = 4;
const LONGEST_REST_MS = 1000;
const IN_USE_FOR_MS = 200;

const waiting: Record<Priority, (() => void)[]> = { urgent: [], normal: [], low: [] };
let isServing = false;
let isAccepting = false;
let turns = 0;
let sliceEndsAt: number | undefined;
let lastRequestAt = -Infinity;

/** Node.js accepts one connection in each turn of its event loop, so more may wait behind this one. */
export function noteNewConnection(): void {
  isAccepting = true;
}

export function noteRequest(): void {
  lastRequestAt = performance.now();
}

/** Taking turns is not enough where work also loads the database, or the other cores. */
export async function restAfter(workedMs: number): Promise<void> {
  const isInUse = performance.now() - lastRequestAt < workedMs + IN_USE_FOR_MS;
  if (isInUse) await sleep(Math.min(workedMs * REST_FACTOR, LONGEST_REST_MS));
}

async function serveRequests(): Promise<void> {
  const start = performance.now();
  do {
    isAccepting = false;
    await nextTurn();
  } while (isAccepting && performance.now() - start < LONGEST_PAUSE_MS);
}

async function serve(): Promise<void> {
  const { urgent, normal, low } = waiting;
  isServing = true;
  while (urgent.length + normal.length + low.length > 0) {
    // The batch before runs in this turn.
    await nextTurn();
    if (urgent.length === 0) await serveRequests();
    const order = ++turns % LOW_EVERY ? [urgent, normal, low] : [urgent, low, normal];
    order.find(queue => queue.length > 0)?.shift()?.();
  }
  isServing = false;
}

/** Goes before each step of a job. */
export function waitForTurn(priority: Priority): Promise<void> {
  return new Promise(resolve => {
    waiting[priority].push(resolve);
    if (!isServing) void serve();
  });
}

/** Goes before each batch of a long request. Most searches end within one slice, and never wait. */
export async function letOthersRun(): Promise<void> {
  if (sliceEndsAt === undefined) {
    sliceEndsAt = performance.now() + SLICE_MS;
    void nextTurn().then(() => (sliceEndsAt = undefined));
  }
  if (performance.now() >= sliceEndsAt) await waitForTurn('normal');
}
