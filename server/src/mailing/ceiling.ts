import { DAY_MS, HANDOVER_LIMITS, MINUTE_MS } from '@giveaway/core';
import { isChatBetween } from '../chat/conversations';
import type { SentMail } from '../notifications/mail/times';
import type { Scope } from '../platform/transaction';

/** The day's last mail but one waits for such a pause, so that it tells how things were left. */
const PAUSE_MS = 15 * MINUTE_MS;
/** The last is kept until so long before any time that was agreed, when the reminder can go along. */
const LAST_CALL_MS = 55 * MINUTE_MS;

/** When one person's steps may next cause a mail to another, whose mails are given newest first. */
export async function stepMailAllowedFrom(
  { db, now }: Scope,
  people: { userId: string; actorId: string },
  recent: SentMail[],
): Promise<number> {
  const caused = recent.filter(sent => sent.actorId === people.actorId);
  const [lastButTwo, lastButOne, last] = caused.slice(HANDOVER_LIMITS.mailsPerDay - 3);
  if (last) return last.sentAt + DAY_MS;
  if (lastButOne) {
    const { next } = await db
      .selectFrom('conversations')
      .innerJoin('messages', 'messages.conversationId', 'conversations.id')
      .select(row => row.fn.min<number | null>('messages.pickupAt').as('next'))
      .where(isChatBetween(people.userId, people.actorId))
      .where('messages.pickupAt', '>', now())
      .executeTakeFirstOrThrow();
    return Math.min((next ?? Infinity) - LAST_CALL_MS, lastButOne.sentAt + DAY_MS);
  }
  if (!lastButTwo) return 0;
  const latest = await db
    .selectFrom('notifications')
    .select('createdAt')
    .where(row => row.and(people))
    .orderBy('seq', 'desc')
    .limit(1)
    .executeTakeFirstOrThrow();
  return Math.min(latest.createdAt + PAUSE_MS, lastButTwo.sentAt + DAY_MS);
}
