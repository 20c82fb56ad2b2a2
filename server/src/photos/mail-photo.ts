import { DAY_MS } from '@giveaway/core';
import { LRUCache } from 'lru-cache';
import type { Context } from '../platform/context';
import { workerFile } from '../platform/paths';
import { WorkerProcess } from '../platform/worker-process';

const worker = new WorkerProcess<Buffer, Buffer>(workerFile('mail-photo'));

/** Neighbours' digests show the same things, within hours of each other. */
const shrunk = new LRUCache<string, Buffer, Context>({
  maxSize: 24 * 1024 * 1024,
  sizeCalculation: jpeg => jpeg.length,
  ttl: DAY_MS / 8,
  ttlAutopurge: true,
  async fetchMethod(key, _stale, { context }) {
    const thumb = await context.photos.get(key, 'thumb');
    return thumb && worker.run(thumb);
  },
});

/** A small square for a list in a mail. A photo store that is down must not hold up the mail. */
export function mailPhoto(ctx: Context, key: string): Promise<Buffer | undefined> {
  return shrunk.fetch(key, { context: ctx }).catch(() => undefined);
}
