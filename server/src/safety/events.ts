import { signal } from '../platform/signal';

export interface Block {
  blockerId: string;
  blockedId: string;
}

/** Event, once the block is stored: end whatever is arranged between the two. */
export const userBlocked = signal<Block>('user.blocked');

/** Broadcast, after a block was made or lifted. */
export const blocksChanged = signal<Block>('blocks.changed');

/** Broadcast: what this person's devices have saved may no longer be shown. */
export const accessLost = signal<{ userId: string }>('access.lost');

/**
 * Event, once the account's status is "deleted": end what others have arranged with it. Its rows
 * and posts are still there; the purge removes them afterwards.
 */
export const accountDeleted = signal<{ userId: string }>('user.deleted');

/** Event, once the account's status is "suspended": end what is arranged with it, as a block does. */
export const userSuspended = signal<{ userId: string }>('user.suspended');

/** Event, once its last suspension is lifted. */
export const userReinstated = signal<{ userId: string }>('user.reinstated');
