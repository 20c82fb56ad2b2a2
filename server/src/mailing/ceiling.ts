import { DAY_MS, HANDOVER_LIMITS, MINUTE_MS } from '@giveaway/core';
import type { SentMail } from '../notifications/mail/times';
import type { Scope } from '../platform/transaction';

/** The day's last mail waits for such a pause, so that it tells how things were left. */
const PAUSE_MS = 15 * MINUTE_MS;

/** When one person's steps may next cause a mail to another, whose mails are given newest first. */
export async function stepMailAllowedFrom(
  { db }: Scope,
  people: { userId: string; actorId: string },
  recent: SentMail[],
): Promise<number> {
  const caused = recent.filter(sent => sent.actorId === people.actorId);
  const [lastButOne, last] = caused.slice(HANDOVER_LIMITS.mailsPerDay - 2);
  if (last) return last.sentAt + DAY_MS;
  if (!lastButOne) return 0;
  const latest = await db
    .selectFrom('notifications')
    .select('createdAt')
    .where(row => row.and(people))
    .orderBy('seq', 'desc')
    .limit(1)
    .executeTakeFirstOrThrow();
  return Math.min(latest.createdAt + PAUSE_MS, lastButOne.sentAt + DAY_MS);
}
