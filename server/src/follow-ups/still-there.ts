import { isOffer, notificationText } from '@giveaway/core';
import { handOver } from '../handover/reservations';
import type { Asked, Answer, Question } from '../notifications/questions';
import { found } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { isOpen, ownPost } from '../posts/queries';
import { renewPost } from '../posts/slots';
import { WORDING } from './wording';

/** "Still there?" or "Still looking?", before a post expires or when its replies lie unanswered. */
export async function askStillThere(
  tx: Tx,
  { userId, locale, notification }: Asked,
): Promise<Question> {
  const post = await ownPost(tx, userId, found(notification.postId));
  const words = WORDING[locale];
  const isExpiring = notification.kind === 'expiring';

  const keep: Answer = {
    value: 'keep',
    label: isOffer(post.type) ? words.stillThere : words.stillLooking,
    async act() {
      if (!isExpiring) return words.kept;
      return (await renewPost(tx, post, { wait: true })).listed ? words.renewed : words.upNext;
    },
  };
  const close: Answer = {
    value: 'gone',
    label: isOffer(post.type) ? words.gone : words.found,
    async act() {
      await handOver(tx, [post], null);
      return words.closed;
    },
  };
  const end = isOpen(post, tx.now()) ? words.ends : words.ended;
  return {
    heading: notificationText(notification, locale).title,
    lines: [
      isExpiring ? end : words.waiting,
      ...(notification.detail === 'alert' ? [words.alertToo] : []),
    ],
    answers: [keep, close],
  };
}
