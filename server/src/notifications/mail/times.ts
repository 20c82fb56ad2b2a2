import { DAY_MS, LIMITS, MINUTE_MS, ruleOf, type NotificationKind } from '@giveaway/core';
import type { Selectable } from 'kysely';
import type { Tables } from '../../db/database';

/** Long enough for an app to show that it is on screen, and for one step's news to gather. */
const GATHER_MS = 2000;
/** How long someone gets to see it in the app, and how far apart two mails of one urgency are. */
export const QUIET_MS = 2 * MINUTE_MS;
const MAILS_PER_DAY = LIMITS.alertPushesPerDay;

export type SentMail = Selectable<Tables['notificationMails']>;

export function mailDueAt(kind: NotificationKind, now: number): number | null {
  const { mail } = ruleOf(kind);
  if (mail === 'never') return null;
  return now + (mail === 'ifUnseen' ? QUIET_MS : GATHER_MS);
}

/** When a person's mails of the last day, newest first, let one of this kind follow. */
export function allowedFrom(kind: NotificationKind, recent: SentMail[]): number {
  const { mail, pickup } = ruleOf(kind);
  const alike = mail === 'ifUnseen' ? undefined : recent.find(sent => sent.urgency === mail);
  // Matches have a daily limit of their own, which other mail must not use up.
  const capping =
    pickup || kind === 'alert'
      ? undefined
      : recent.filter(sent => sent.isCounted)[MAILS_PER_DAY - 1];
  return Math.max(alike ? alike.sentAt + QUIET_MS : 0, capping ? capping.sentAt + DAY_MS : 0);
}
