import { DAY_MS, LIMITS, type Post } from '@giveaway/core';

export const isEditable = ({ status }: Post): boolean =>
  ['waiting', 'active', 'reserved', 'lent'].includes(status);

/** A gift that is reserved still has a line to join. */
export const canBeAskedFor = ({ status, expired, type }: Post): boolean =>
  (status === 'active' && !expired) || (status === 'reserved' && type === 'give');

/** Its owner can reach its links for as long as it can have any. */
export const mayShare = (post: Post, mine: boolean): boolean =>
  canBeAskedFor(post) || (mine && !post.groupId && post.status !== 'done');

export const daysLeft = ({ expiresAt }: Post): number =>
  Math.max(1, Math.round((Date.parse(expiresAt) - Date.now()) / DAY_MS));

export const needsRenewing = (post: Post): boolean =>
  post.status === 'active' &&
  !post.waiting &&
  (post.expired || (!post.goBy && daysLeft(post) <= LIMITS.expiryWarningDays));
