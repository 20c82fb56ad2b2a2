import { ApiError } from '@giveaway/core';
import { UNDO_MS } from '../../libs/undo';
import { keep, readKept } from '../../stores/kept.store';
import {
  nextOrder,
  outbox,
  outboxItems,
  saveItem,
  storedItem,
  type ChatItem,
  type Draft,
  type Item,
} from '../../stores/outbox.store';
import { api, hasCode, invalidate } from '../api';
import { newId } from '../device/device.service';
import { forgetPhotos, startUpload } from '../photos';
import { askForNotifications } from '../push/permission';
import { draining, forget, photosOf, POSTS, sendQueue } from './driver';
import { awaited, type Published } from './news';

export { sendQueue } from './driver';
export { asideOf, UNTOLD, type News, type Published } from './news';

/** After this long a form stops waiting for its post, which goes on in the queue. */
const PATIENCE_MS = 10_000;

const DROPPED = 'droppedPhotos';
let sweepTimer: ReturnType<typeof setTimeout> | undefined;

/**
 * Stores a draft as it is being written, which takes it out of the queue, or removes it. Its dropped photos
 * are kept for as long as that can be undone. One that the server may have already stays as it is.
 */
export async function saveDraft(
  id: string,
  content: (Pick<Draft, 'post' | 'typed' | 'inClearOut'> & { order?: number }) | undefined,
): Promise<void> {
  const before = storedItem(id);
  if (before?.unconfirmed) return;
  const order = content?.order ?? before?.order ?? nextOrder();
  await outbox.put(id, content && { kind: 'post', id, state: 'editing', ...content, order });
  const dropped = (before ? photosOf(before) : []).filter(
    key => !content?.post.photoKeys.includes(key),
  );
  if (dropped.length === 0) return;
  await keep(DROPPED, [...(readKept<string[]>(DROPPED) ?? []), ...dropped]);
  clearTimeout(sweepTimer);
  sweepTimer = setTimeout(sweepPhotos, UNDO_MS + 1000);
}

/** Deletes the photos that were taken out of drafts and not put back. */
export async function sweepPhotos(): Promise<void> {
  const dropped = readKept<string[]>(DROPPED);
  if (!dropped) return;
  const used = outboxItems().flatMap(photosOf);
  void keep(DROPPED, undefined);
  await forgetPhotos(dropped.filter(key => !used.includes(key)));
}

/** From here on the items go out in this order and exactly once, whatever happens to the app. */
export async function enqueue(...items: Item[]): Promise<void> {
  await Promise.all(
    items.map(item =>
      saveItem({ ...item, state: 'queued', order: nextOrder(), problem: undefined }),
    ),
  );
  void sendQueue();
}

type Content<Kind> = Kind extends ChatItem ? Omit<Kind, 'id' | 'order' | 'state'> : never;

/** Resolves once the item would survive a restart. It rejects if the device cannot store it. */
export async function queueInChat(content: Content<ChatItem>): Promise<void> {
  const message: ChatItem = { ...content, id: newId(), order: 0, state: 'queued' };
  photosOf(message).forEach(startUpload);
  await enqueue(message).catch(async (error: unknown) => {
    await forget(message);
    throw error;
  });
  askForNotifications();
}

/** Gives the post, or nothing while it is still in the outbox. A refusal is thrown. */
export async function publish(draft: Draft): Promise<Published | undefined> {
  let timer: ReturnType<typeof setTimeout> | undefined;
  const patience = new Promise(resolve => (timer = setTimeout(resolve, PATIENCE_MS)));
  awaited.set(draft.id, undefined);
  try {
    await enqueue(draft);
    await Promise.race([draining.get(POSTS), patience]);
    const { state, problem = 'invalid', field } = storedItem(draft.id) ?? {};
    if (state === 'refused') throw new ApiError(problem, field);
    return awaited.get(draft.id);
  } finally {
    clearTimeout(timer);
    awaited.delete(draft.id);
  }
}

/** Deletes an item and its photos. A post that may be published already needs the server. */
export async function discard(item: Item): Promise<void> {
  if (item.kind === 'post' && (storedItem(item.id) ?? item).unconfirmed) {
    // A try that is under way would bring the post back.
    await draining.get(POSTS);
    await api('deletePost', { params: { id: item.id } }).catch(error => {
      if (!hasCode(error, 'not_found')) throw error;
    });
    void invalidate();
  }
  await forget(item);
}
