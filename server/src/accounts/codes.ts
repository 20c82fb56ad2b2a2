import { randomInt } from 'node:crypto';
import {
  ApiError,
  appName,
  DAY_MS,
  HOUR_MS,
  LIMITS,
  MINUTE_MS,
  type ErrorCode,
  type Locale,
} from '@giveaway/core';
import { isRecent } from '../platform/clock';
import type { Context } from '../platform/context';
import { defineJob } from '../platform/jobs';
import { MailRefused } from '../platform/mail';
import type { Tx } from '../platform/transaction';
import { mailboxOf, mainAddress, twinAddresses } from './mailbox';
import { hasTriesLeft, mayAskForCode, mayGuess, type Client } from './throttles';

/** A street party signs up behind one router. */
const CODES_PER_CLIENT_AND_HOUR = 300;
/** A dead mail server is reported before the app's own timeout. */
const MAIL_DEADLINE_MS = LIMITS.requestTimeoutMs - 3000;

const MAIL: Record<Locale, (code: string, app: string) => { subject: string; text: string }> = {
  en: (code, app) => ({
    subject: `${code} is your Giveaway code`,
    text: `Enter this code to sign in to ${app}:\n\n${code}\n\nIt works for ${LIMITS.codeMinutes} minutes. If you did not ask for it, you can ignore this e-mail.`,
  }),
  de: (code, app) => ({
    subject: `${code} ist dein Giveaway-Code`,
    text: `Gib diesen Code ein, um dich bei ${app} anzumelden:\n\n${code}\n\nEr gilt ${LIMITS.codeMinutes} Minuten. Falls du ihn nicht angefordert hast, ignoriere diese E-Mail.`,
  }),
};

interface Attempt {
  email: string;
  clientHash: string;
}

function hashesOf(
  ctx: Context,
  email: string,
  code: string,
): { emailHash: string; codeHash: string } {
  const address = mainAddress(email);
  return { emailHash: ctx.keyedHash('sign-in', address), codeHash: ctx.keyedHash(address, code) };
}

async function clientIn(tx: Tx, { email, clientHash }: Attempt): Promise<Client> {
  const session = await tx.db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'sessions.userId')
    .select('users.id')
    .where('users.email', 'in', twinAddresses(email))
    .where('sessions.clientHash', '=', clientHash)
    .executeTakeFirst();
  return { clientHash, isKnown: session !== undefined };
}

async function assertMayAsk(tx: Tx, attempt: Attempt, mailboxHash: string): Promise<void> {
  const codes = tx.db.selectFrom('signInCodes');
  const { sent } = await codes
    .select(row => row.fn.countAll<number>().as('sent'))
    .where('clientHash', '=', attempt.clientHash)
    .where(isRecent('createdAt', tx.now(), HOUR_MS))
    .executeTakeFirstOrThrow();
  const today = await codes
    .select(['clientHash', 'createdAt'])
    .where('mailboxHash', '=', mailboxHash)
    .where(isRecent('createdAt', tx.now(), DAY_MS))
    .execute();
  const client = await clientIn(tx, attempt);
  if (sent >= CODES_PER_CLIENT_AND_HOUR || !mayAskForCode(today, client, tx.now()))
    throw new ApiError('too_many_codes');
}

export async function sendCode(ctx: Context, attempt: Attempt, locale: Locale): Promise<void> {
  const { email, clientHash } = attempt;
  const code = String(randomInt(10 ** LIMITS.codeDigits)).padStart(LIMITS.codeDigits, '0');
  const hashes = {
    clientHash,
    ...hashesOf(ctx, email, code),
    mailboxHash: ctx.keyedHash('sign-in', mailboxOf(email)),
  };
  const { seq } = await ctx.transact(async tx => {
    await assertMayAsk(tx, attempt, hashes.mailboxHash);
    return tx.db
      .insertInto('signInCodes')
      .values({ ...hashes, createdAt: tx.now() })
      .returning('seq')
      .executeTakeFirstOrThrow();
  });
  try {
    const mail = { to: email, ...MAIL[locale](code, appName(ctx.settings.TOWN_NAME)) };
    await ctx.mailer.send(mail, MAIL_DEADLINE_MS);
  } catch (cause) {
    // A refused address still counts, or the mail server could be made to refuse without end.
    if (cause instanceof MailRefused && cause.part === 'address') {
      ctx.log.warn({ err: cause }, 'sign-in code refused');
      throw new ApiError('email_refused', 'email');
    }
    // An outage must not use up the person's requests, nor void the code that they already have.
    await ctx.db.deleteFrom('signInCodes').where('seq', '=', seq).execute();
    throw new ApiError('mail_unavailable', undefined, { cause });
  }
}

/**
 * The newest code that this connection asked for, so that a stranger's request voids nothing. A phone
 * that has changed networks meanwhile gets the newest of all.
 */
async function codeToCheck(
  tx: Tx,
  emailHash: string,
  clientHash: string,
): Promise<{ seq: number; codeHash: string } | undefined> {
  const live = await tx.db
    .selectFrom('signInCodes')
    .select(['seq', 'codeHash', 'clientHash'])
    .where(row => row.and({ emailHash, isSpent: 0 }))
    .where(isRecent('createdAt', tx.now(), LIMITS.codeMinutes * MINUTE_MS))
    .orderBy('seq', 'desc')
    .execute();
  return live.find(code => code.clientHash === clientHash) ?? live[0];
}

/** Signing in spends all the codes of the address. */
export async function spendCode(ctx: Context, attempt: Attempt, code: string): Promise<void> {
  const { email, clientHash } = attempt;
  const { emailHash, codeHash } = hashesOf(ctx, email, code);
  // The refusal is returned, since throwing it would roll back the spent try.
  const refusal = await ctx.transact(async (tx): Promise<ErrorCode | undefined> => {
    const expected = await codeToCheck(tx, emailHash, clientHash);
    if (!expected) return 'code_expired';
    const client = await clientIn(tx, attempt);
    const wrongToday = await tx.db
      .selectFrom('wrongCodes')
      .selectAll()
      .where('emailHash', '=', emailHash)
      .where(isRecent('createdAt', tx.now(), DAY_MS))
      .execute();
    if (!hasTriesLeft(wrongToday, client, expected.seq)) return 'code_expired';
    if (!mayGuess(wrongToday, client)) return 'too_many_tries';
    if (expected.codeHash !== codeHash) {
      const wrong = { emailHash, clientHash, codeSeq: expected.seq, createdAt: tx.now() };
      await tx.db.insertInto('wrongCodes').values(wrong).execute();
      return 'code_wrong';
    }
    await tx.db
      .updateTable('signInCodes')
      .set({ isSpent: 1 })
      .where('emailHash', '=', emailHash)
      .execute();
    return undefined;
  });
  if (refusal) throw new ApiError(refusal, 'code');
}

export const forgetOldCodes = defineJob<object>({
  name: 'codes.forget',
  priority: 'low',
  every: HOUR_MS,
  async step({ db, now }) {
    for (const table of ['signInCodes', 'wrongCodes'] as const) {
      await db
        .deleteFrom(table)
        .where(row => row.not(isRecent('createdAt', now(), DAY_MS)))
        .execute();
    }
  },
});
