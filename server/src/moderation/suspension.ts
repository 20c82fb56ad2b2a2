import { randomUUID } from 'node:crypto';
import { appName, type Locale, type ReportReason } from '@giveaway/core';
import { deliver } from '../accounts/deliver';
import { sessionsEnded } from '../accounts/sessions';
import type { Context } from '../platform/context';
import { defineJob } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { userReinstated, userSuspended } from '../safety/events';
import { livingTwinIds, twinsOf } from '../safety/mailboxes';

interface Verdict {
  userId: string;
  /** Without one, the suspension was lifted. */
  reason?: ReportReason;
  mailId: string;
}

export const suspensionMail = defineJob<Verdict>({
  name: 'moderation.suspensionMail',
  queue: 'mail',
  step: mailSuspension,
});

const MAILS = {
  en: {
    suspended: (app: string) => `Your ${app} account is suspended`,
    restored: (app: string) => `Your ${app} account works again`,
    reason: 'A moderator has suspended your account. Reason:',
    appeal: 'If you disagree, or want your data exported or deleted, write to the operator:',
    welcome: 'A moderator has lifted your suspension. You can sign in again:',
    reasons: {
      spam: 'spam',
      prohibited: 'prohibited item',
      harassment: 'harassment',
      unsafe: 'unsafe behaviour',
      other: 'a breach of the community rules',
    },
  },
  de: {
    suspended: (app: string) => `Dein Konto bei ${app} ist gesperrt`,
    restored: (app: string) => `Dein Konto bei ${app} ist wieder frei`,
    reason: 'Die Moderation hat dein Konto gesperrt. Grund:',
    appeal:
      'Wenn du widersprechen oder deine Daten exportieren oder löschen lassen möchtest, schreib uns:',
    welcome: 'Die Moderation hat deine Sperre aufgehoben. Du kannst dich wieder anmelden:',
    reasons: {
      spam: 'Spam',
      prohibited: 'verbotener Gegenstand',
      harassment: 'Belästigung',
      unsafe: 'gefährliches Verhalten',
      other: 'ein Verstoß gegen die Regeln',
    },
  },
} satisfies Record<Locale, unknown>;

/** A suspended person cannot open the inbox, so this mail goes out whatever their switches say. */
async function mailSuspension(ctx: Context, { userId, reason, mailId }: Verdict): Promise<void> {
  const { email, locale, status } = await ctx.db
    .selectFrom('users')
    .select(['email', 'locale', 'status'])
    .where('id', '=', userId)
    .executeTakeFirstOrThrow();
  if (!email || status !== (reason ? 'suspended' : 'active')) return;
  const words = MAILS[locale];
  const mail = {
    id: mailId,
    to: email,
    subject: words[reason ? 'suspended' : 'restored'](appName(ctx.settings.TOWN_NAME)),
    text: reason
      ? `${words.reason} ${words.reasons[reason]}.\n\n${words.appeal}\n${ctx.publicUrl}/imprint?lang=${locale}`
      : `${words.welcome}\n${ctx.publicUrl}`,
  };
  await deliver(ctx, mail, 'news');
}

/** Sets the status of all accounts with this one's mailbox. */
export async function applySuspensions(tx: Tx, subjectId: string): Promise<void> {
  for (const userId of await livingTwinIds(tx, subjectId)) await followSuspensions(tx, userId);
}

async function followSuspensions(tx: Tx, userId: string): Promise<void> {
  const standing = await tx.db
    .selectFrom('moderationActions')
    .select('reason')
    .where('subjectId', 'in', twinsOf(userId))
    // A moderator who tries it on a second account of their own could never undo it.
    .where('actorId', 'is distinct from', userId)
    .where('kind', '=', 'suspend')
    .where('undoneAt', 'is', null)
    .executeTakeFirst();
  const changed = await tx.db
    .updateTable('users')
    .set({ status: standing ? 'suspended' : 'active' })
    .where('id', '=', userId)
    .where('status', '=', standing ? 'active' : 'suspended')
    .returning('id')
    .executeTakeFirst();
  if (!changed) return;
  // The sessions stay stored, so that the app is told "suspended" and not merely "signed out".
  if (standing) await tx.broadcast(sessionsEnded, { userId });
  await tx.emit(standing ? userSuspended : userReinstated, { userId });
  const reason = standing && (standing.reason ?? 'other');
  await tx.enqueue(suspensionMail, { userId, reason, mailId: randomUUID() });
}
