import { setImmediate as nextTurn } from 'node:timers/promises';
import type { Priority } from '../db/tables/platform';

// SQLite answers without ever yielding, so long work goes in batches. They all wait here, so that
// a request waits for one batch, and not for one of each.

/** The next batch runs after this long, however many connections keep coming. */
const LONGEST_PAUSE_MS = 25;
/** Low-priority work gets every so many turns, however many people wait for theirs. */
const LOW_EVERY = 5;

const waiting: Record<Priority, (() => void)[]> = { urgent: [], normal: [], low: [] };
let isServing = false;
let isAccepting = false;
let turns = 0;

/** Node.js accepts one connection in each turn of its event loop, so more may wait behind this one. */
export function noteNewConnection(): void {
  isAccepting = true;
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

/** Goes before each batch of long work. The job runner calls it; a request calls it itself. */
export function letOthersRun(priority: Priority = 'normal'): Promise<void> {
  return new Promise(resolve => {
    waiting[priority].push(resolve);
    if (!isServing) void serve();
  });
}
