import { outbox, saveItem, storedItem, type Draft, type Item } from '../../stores/outbox.store';
import { api, hasCode, isRefusal, queryClient, queryKey } from '../api';
import { deliverToChat } from '../chat';
import { tell } from './news';

/** The one rule for which errors are final. An ended session says nothing about the item. */
export const isFinal = (error: unknown): boolean =>
  isRefusal(error) && !hasCode(error, 'signed_out', 'suspended');

/** Changes an item, unless it was edited, deleted or sent since it was read, here or in another tab. */
export async function markIfUnchanged(
  { id, order }: Item,
  marks: Partial<Pick<Item, 'state' | 'problem' | 'field' | 'unconfirmed'>>,
): Promise<boolean> {
  await outbox.reload();
  const item = storedItem(id);
  if (item?.state !== 'queued' || item.order !== order) return false;
  await saveItem({ ...item, ...marks });
  return true;
}

async function deliverPost({ id, post }: Draft): Promise<void> {
  // A time to choose that passed in the queue is no reason to refuse the post.
  const chooseAt = Date.parse(post.chooseAt ?? '') > Date.now() ? post.chooseAt : undefined;
  const published = await api('createPost', { body: { ...post, id, chooseAt, wait: true } });
  if (!storedItem(id)) return;
  queryClient.setQueryData(queryKey('getPost', { params: { id } }), published);
  await tell(id, published);
}

/** One try. It gives false for an item that left the queue while its photos went up. */
export async function deliver(item: Item): Promise<boolean> {
  if (!(await markIfUnchanged(item, { unconfirmed: true }))) return false;
  try {
    await (item.kind === 'post' ? deliverPost(item) : deliverToChat(item));
    return true;
  } catch (error) {
    if (isFinal(error)) await markIfUnchanged(item, { unconfirmed: false });
    throw error;
  }
}
