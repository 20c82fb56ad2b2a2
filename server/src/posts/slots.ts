import { ApiError, LIMITS } from '@giveaway/core';
import type { PostRow } from '../db/tables/posts';
import type { Tx } from '../platform/transaction';
import { changePost, fillSlots, isInAudience } from './lifecycle';
import { parked, POST_LIFE_MS } from './line';
import { isOpen, postIsWaiting } from './queries';

/** Whether a post has to wait. It is refused if the line is full, or unless `mayWait` agrees. */
export async function mustWait(
  tx: Tx,
  ownerId: string,
  mayWait: (ahead: number) => boolean,
): Promise<boolean> {
  if ((await fillSlots(tx, ownerId)) > 0) return false;
  const { waiting } = await tx.db
    .selectFrom('posts')
    .select(post => post.fn.countAll<number>().as('waiting'))
    .where('ownerId', '=', ownerId)
    .where(postIsWaiting)
    .executeTakeFirstOrThrow();
  if (!mayWait(waiting)) throw new ApiError('post_limit');
  if (waiting >= LIMITS.waitingPosts) throw new ApiError('waiting_limit');
  return true;
}

export async function renewPost(
  tx: Tx,
  post: PostRow,
  { wait = false }: { wait?: boolean } = {},
): Promise<PostRow> {
  if (post.status !== 'active') throw new ApiError('wrong_state');
  if (!(await isInAudience(tx, post))) throw new ApiError('not_a_member');
  const now = tx.now();
  if (post.lifeLeft !== null) return changePost(tx, post, { goBy: null, lifeLeft: POST_LIFE_MS });
  const renewal = { goBy: null, expiresAt: now + POST_LIFE_MS };
  if (post.waitingSince !== null || (post.listed && isOpen(post, now)))
    return changePost(tx, post, renewal);
  // Deleting a post makes no room for it while others wait.
  const waits = await mustWait(tx, post.ownerId, ahead => wait || ahead > 0);
  return changePost(tx, post, waits ? { goBy: null, ...parked(now, POST_LIFE_MS) } : renewal);
}
