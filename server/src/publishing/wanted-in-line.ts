import { isOffer, metresBetween, OFFER_TYPES } from '@giveaway/core';
import type { PostRow } from '../db/tables/posts';
import { approxPointOf } from '../location/post-place';
import { notify } from '../notifications/notify';
import { takeBack } from '../notifications/take-back';
import type { Context } from '../platform/context';
import { defineJob } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { changePost, type PostChange } from '../posts/lifecycle';
import { nextOwnerInLine } from '../posts/line';
import { postById, postIsWaiting } from '../posts/queries';
import { readText } from '../search/matcher';
import { asksFor } from '../search/wanted';
import { inAudience } from '../visibility/posts';
import { seekersOf } from './help';

// A waiting offer is in no index and wakes no alert, so it and a Wanted post would never meet.

/** Moves the offer to the head of its line, and tells its giver. */
function markWanted(ctx: Context, offerId: string, wantedId: string): Promise<void> {
  return ctx.transact(async tx => {
    const [offer, wanted] = [await postById(tx, offerId), await postById(tx, wantedId)];
    if (offer.waitingSince === null || !wanted.listed) return;
    await changePost(tx, offer, { wantedId });
    await notify(tx, {
      userId: offer.ownerId,
      kind: 'waitingWanted',
      actorId: wanted.ownerId,
      postId: offerId,
      refId: wantedId,
      onceKey: `waitingWanted:${wantedId}`,
    });
  });
}

export const findSeeker = defineJob<{ offerId: string }>({
  name: 'publishing.findSeeker',
  key: ({ offerId }) => offerId,
  async step(ctx, { offerId }) {
    const offer = await postById(ctx, offerId);
    if (offer.status !== 'waiting') return;
    const wanted = (await seekersOf(ctx, offer)).find(post => !post.groupId);
    if (wanted) await markWanted(ctx, offerId, wanted.id);
  },
});

export const findWaitingOffers = defineJob<{ wantedId: string; afterOwnerId?: string }>({
  name: 'publishing.findWaitingOffers',
  priority: 'low',
  async step(ctx, { wantedId, afterOwnerId = '' }) {
    const wanted = await postById(ctx, wantedId);
    const ownerId = wanted.listed ? await nextOwnerInLine(ctx, afterOwnerId) : undefined;
    if (!ownerId) return;
    const offers = await ctx.db
      .selectFrom('posts')
      .innerJoin('users', 'users.id', 'posts.ownerId')
      .select(['posts.id', 'title', 'approxLat', 'approxLng', 'radiusKm'])
      .where(postIsWaiting)
      .where('ownerId', '=', ownerId)
      .where('ownerId', '<>', wanted.ownerId)
      .where('type', 'in', OFFER_TYPES)
      .where(inAudience(wanted.ownerId))
      .orderBy('posts.seq')
      .execute();
    for (const offer of offers) {
      const isNear =
        metresBetween(approxPointOf(wanted), approxPointOf(offer)) <= offer.radiusKm * 1000;
      if (isNear && asksFor(wanted, readText(offer.title)))
        await markWanted(ctx, offer.id, wantedId);
    }
    return { wantedId, afterOwnerId: ownerId };
  },
});

export async function lookForSeeker(tx: Tx, { id, type, status }: PostRow): Promise<void> {
  if (status === 'waiting' && isOffer(type)) await tx.enqueue(findSeeker, { offerId: id });
}

export async function followWantedInLine(change: PostChange, tx: Tx): Promise<void> {
  const { before, after, edited } = change;
  if (edited) await lookForSeeker(tx, after);
  if (after.type !== 'wanted' || after.groupId) return;
  if (after.listed && (edited || !before?.listed))
    await tx.enqueue(findWaitingOffers, { wantedId: after.id });
  if (before?.listed && !after.listed)
    await takeBack(tx, { refId: after.id, kind: 'waitingWanted' });
}
