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
import { MailRefused } from '../platform/mail-replies';
import type { Tx } from '../platform/transaction';
import { deliver } from './deliver';
import { mailboxOf, mainAddress, twinAddresses } from './mailbox';
import { ACCOUNT_MAILS } from './mails';
import {
  hasTriesLeft,
  mayAskForCode,
  mayGuess,
  mayLeaveCodeUnused,
  type Client,
} from './throttles';

/** A street party signs up behind one router. */
const CODES_PER_CLIENT_AND_HOUR = 300;
/** A dead mail server is reported before the app's own timeout. */
const MAIL_PATIENCE_MS = LIMITS.requestTimeoutMs - 3000;

interface Attempt {
  email: string;
  clientHash: string;
  /** Who wants this to be their new address. Such a code serves only them, and signs nobody in. */
  changerId?: string;
}

function hashesOf(
  ctx: Context,
  { email, changerId = '' }: Attempt,
  code: string,
): { emailHash: string; codeHash: string } {
  const address = mainAddress(email);
  return {
    emailHash: ctx.keyedHash('sign-in', address),
    codeHash: ctx.keyedHash(address, code + changerId),
  };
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

async function assertMayAsk(
  tx: Tx,
  attempt: Attempt,
  mailboxHash: string,
  mailsPerDay?: number,
): Promise<void> {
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
  const unused = await codes
    .select(['clientHash', 'createdAt'])
    .where('isSpent', '=', 0)
    // Other connections' codes count only against a quota.
    .$if(!mailsPerDay, own => own.where('clientHash', '=', attempt.clientHash))
    .where(isRecent('createdAt', tx.now(), DAY_MS))
    .execute();
  const client = await clientIn(tx, attempt);
  const mayAsk =
    sent < CODES_PER_CLIENT_AND_HOUR &&
    mayAskForCode(today, client, tx.now()) &&
    mayLeaveCodeUnused(unused, client, mailsPerDay);
  if (!mayAsk) throw new ApiError('too_many_codes');
}

export async function sendCode(ctx: Context, attempt: Attempt, locale: Locale): Promise<void> {
  const { email, clientHash } = attempt;
  const code = String(randomInt(10 ** LIMITS.codeDigits)).padStart(LIMITS.codeDigits, '0');
  const hashes = {
    clientHash,
    ...hashesOf(ctx, attempt, code),
    mailboxHash: ctx.keyedHash('sign-in', mailboxOf(email)),
  };
  const { seq } = await ctx.transact(async tx => {
    await assertMayAsk(tx, attempt, hashes.mailboxHash, ctx.settings.MAILS_PER_DAY);
    return tx.db
      .insertInto('signInCodes')
      .values({ ...hashes, createdAt: tx.now() })
      .returning('seq')
      .executeTakeFirstOrThrow();
  });
  try {
    const words = ACCOUNT_MAILS[locale][attempt.changerId ? 'newAddress' : 'signIn'];
    const mail = { to: email, ...words(appName(ctx.settings.TOWN_NAME), code) };
    await deliver(ctx, mail, 'essential', MAIL_PATIENCE_MS);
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
  const { clientHash } = attempt;
  const { emailHash, codeHash } = hashesOf(ctx, attempt, code);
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
