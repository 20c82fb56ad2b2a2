import { DAY_MS } from '@giveaway/core';
import { flag } from '../db/columns';
import { isRecent } from '../platform/clock';
import type { Context } from '../platform/context';
import type { Mail } from '../platform/mail';
import { MailPutOff, MailRefused } from '../platform/mail-replies';
import type { Scope } from '../platform/transaction';

/** A mail goes out until this much of `MAILS_PER_DAY` is used. Codes and pickups are essential. */
export const QUOTA_SHARES = { digest: 0.5, news: 0.8, essential: 1 };
export type MailRank = keyof typeof QUOTA_SHARES;

export async function countSentToday({ db, now }: Scope): Promise<number> {
  const { sent } = await db
    .selectFrom('sentMails')
    .select(mail => mail.fn.countAll<number>().as('sent'))
    .where(isRecent('sentAt', now(), DAY_MS))
    .executeTakeFirstOrThrow();
  return sent;
}

async function sendWithinQuota(
  ctx: Context,
  rank: MailRank,
  send: () => Promise<void>,
): Promise<void> {
  const { MAILS_PER_DAY } = ctx.settings;
  if (!MAILS_PER_DAY) return send();
  const { seq } = await ctx.transact(async tx => {
    if ((await countSentToday(tx)) >= MAILS_PER_DAY * QUOTA_SHARES[rank])
      throw new MailPutOff(`MAILS_PER_DAY leaves no room for ${rank} mail`);
    const sent = tx.db.insertInto('sentMails').values({ sentAt: tx.now() });
    return sent.returning('seq').executeTakeFirstOrThrow();
  });
  await send().catch(async (error: unknown) => {
    await ctx.db.deleteFrom('sentMails').where('seq', '=', seq).execute();
    throw error;
  });
}

async function markAddress({ db }: Scope, email: string, isRefused: boolean): Promise<void> {
  await db
    .updateTable('users')
    .set({ emailRefused: flag(isRefused) })
    .where(user => user.and({ email, emailRefused: flag(!isRefused) }))
    .execute();
}

/** A refused address is shown to its owner, and a fault of the mail server to the operator. */
async function noteFailure(scope: Scope, { to }: Mail, error: Error): Promise<void> {
  if (error instanceof MailRefused && error.part === 'address') await markAddress(scope, to, true);
  if (error instanceof MailRefused || error instanceof MailPutOff) return;
  const fault = { problem: error.message, failedAt: scope.now() };
  await scope.db
    .insertInto('mailFault')
    .values({ id: 1, ...fault })
    .onConflict(conflict => conflict.column('id').doUpdateSet(fault))
    .execute();
}

async function noteSuccess(scope: Scope, { to }: Mail): Promise<void> {
  await markAddress(scope, to, false);
  await scope.db.deleteFrom('mailFault').execute();
}

/** The one way to send mail. It throws `MailRefused` if trying again is useless. */
export async function deliver(
  ctx: Context,
  mail: Mail,
  rank: MailRank,
  patienceMs?: number,
): Promise<void> {
  await sendWithinQuota(ctx, rank, () =>
    ctx.mailer.send(mail, patienceMs).catch(async (error: Error) => {
      await noteFailure(ctx, mail, error);
      throw error;
    }),
  );
  // The mail is out, and failing now would send it again.
  await noteSuccess(ctx, mail).catch((error: unknown) =>
    ctx.log.warn({ err: error }, 'a sent mail was not noted'),
  );
}
