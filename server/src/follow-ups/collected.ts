import { notificationText } from '@giveaway/core';
import { halvesAmong } from '../handover/pickups';
import { handOver, release } from '../handover/reservations';
import { Several } from '../handover/several';
import type { Asked, Question } from '../notifications/questions';
import { found } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { idsOf } from '../posts/queries';
import { WORDING } from './wording';

/** "Was it collected?", about those things of one pickup that are still reserved. */
export async function askIfCollected(
  tx: Tx,
  { userId, locale, notification }: Asked,
): Promise<Question> {
  const [firstId, ...otherIds] = idsOf(notification.things);
  const { first, posts } = await Several.own(tx, userId, found(firstId), otherIds);
  const words = WORDING[locale];
  const offerAgain = {
    value: 'release',
    label: words.offerAgain,
    async act() {
      // The day by which it had to go may have passed meanwhile.
      const hasEnded = (await release(tx, posts)).some(post => !post.listed && !post.waitingSince);
      return hasEnded ? `${words.released} ${words.ended}` : words.released;
    },
  };
  // That would call swaps off, which is left to the app, where each is named and asked about.
  const holdsSwap = (await halvesAmong(tx, posts)).length > 0;
  return {
    heading: notificationText(notification, locale).title,
    lines: [words.reservedFor(notification.actorName ?? '')],
    answers: [
      { value: 'keep', label: words.notYet, act: async () => words.staysReserved },
      {
        value: 'collected',
        label: words.collected,
        isMain: true,
        act: () => handOver(tx, posts, first.reservedForId).then(() => words.handedOver),
      },
      ...(holdsSwap ? [] : [offerAgain]),
    ],
  };
}
