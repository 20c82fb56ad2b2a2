import type { Context } from '../platform/context';
import type { Tx } from '../platform/transaction';
import { accountDeleted, userBlocked, userSuspended } from '../safety/events';
import { groupHidingChanged } from './hiding';
import { memberLeft } from './membership';

/** The arrangements that fit all that is given. The two people may be on either side. */
export interface Parting {
  userId?: string;
  partnerId?: string;
  groupId?: string;
  postId?: string;
  /** What is arranged after the cause, as when a block is lifted at once, is not meant. */
  until?: number;
}

/** Every way in which people lose touch, so that what they had arranged has to end. */
export function onParting(ctx: Context, end: (tx: Tx, parting: Parting) => Promise<void>): void {
  ctx.events.on(accountDeleted, ({ userId }, tx) => end(tx, { userId }));
  ctx.events.on(userSuspended, ({ userId }, tx) => end(tx, { userId }));
  ctx.events.on(memberLeft, ({ userId, groupId }, tx) => end(tx, { userId, groupId }));
  ctx.events.on(userBlocked, ({ blockerId, blockedId }, tx) =>
    end(tx, { userId: blockerId, partnerId: blockedId }),
  );
  ctx.events.on(groupHidingChanged, async ({ groupId, hidden }, tx) => {
    if (hidden) await end(tx, { groupId });
  });
}
