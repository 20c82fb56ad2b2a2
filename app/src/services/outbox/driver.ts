import { ApiError } from '@giveaway/core';
import { outbox, outboxItems, type Item } from '../../stores/outbox.store';
import { invalidate, isOnline } from '../api';
import { forgetPhotos, withPhotos } from '../photos';
import { retryDelay } from '../socket';
import { deliver, isFinal, markIfUnchanged } from './deliver';
import { tell } from './news';

// Posts keep their order, and so does each thread. These lanes never hold each other up.
export const POSTS = 'posts';
const laneOf = (item: Item): string => (item.kind === 'post' ? POSTS : (item.personId ?? 'chats'));
const queued = (): Item[] => outboxItems().filter(item => item.state === 'queued');

export const draining = new Map<string, Promise<void>>();
let retryTimer: ReturnType<typeof setTimeout> | undefined;
let failures = 0;

export function photosOf(item: Item): string[] {
  if (item.kind === 'post') return item.post.photoKeys;
  return item.kind === 'message' && item.body.photoKey ? [item.body.photoKey] : [];
}

export async function forget(item: Item): Promise<void> {
  await outbox.put(item.id, undefined);
  await forgetPhotos(photosOf(item));
}

/** Throws where the same item is worth another try. */
async function send(item: Item): Promise<void> {
  try {
    if (await withPhotos(photosOf(item), () => deliver(item))) await forget(item);
  } catch (error) {
    const { code: problem, field } =
      error instanceof ApiError ? error : new ApiError('server_error');
    const state = isFinal(error) ? 'refused' : 'queued';
    if (!(await markIfUnchanged(item, { state, problem, field }))) return;
    if (state === 'queued') throw error;
    if (item.kind === 'post') await tell(item.id);
  }
}

async function drain(lane: string): Promise<void> {
  const next = (): Item | undefined => queued().find(item => laneOf(item) === lane);
  let sent = 0;
  try {
    await outbox.reload();
    for (let item = next(); item && isOnline(); item = next(), sent++) await send(item);
    if (sent > 0) failures = 0;
  } catch {
    clearTimeout(retryTimer);
    retryTimer = setTimeout(sendQueue, retryDelay(failures++));
  }
  draining.delete(lane);
  if (sent > 0 && lane === POSTS) void invalidate();
}

/** Sends all that is queued, and resolves once each lane is empty or stuck. */
export async function sendQueue(): Promise<void> {
  for (const lane of queued().map(laneOf)) {
    if (!draining.has(lane)) draining.set(lane, drain(lane));
  }
  await Promise.all(draining.values());
}
