import { randomBytes, randomUUID } from 'node:crypto';
import { ApiError, DAY_MS, type Locale, type Session } from '@giveaway/core';
import type { FastifyReply, FastifyRequest } from 'fastify';
import type { UserRow } from '../db/tables/accounts';
import { clientOf, hashToken, isFromOwnPage, SESSION_COOKIE } from '../http/viewer';
import type { Context } from '../platform/context';
import { signal } from '../platform/signal';
import type { Scope, Tx } from '../platform/transaction';
import { twinAddresses } from './mailbox';
import { toMe } from './person';

/** The longest that browsers keep a cookie. */
const COOKIE_LIFE_MS = 400 * DAY_MS;
const MOST_SESSIONS = 50;

/** Event. */
export const userCreated = signal<{ userId: string; email: string }>('user.created');
/** Broadcast. Without `sessionId`, all of the person's sessions ended. */
export const sessionsEnded = signal<{ userId: string; sessionId?: string }>('sessions.ended');

export async function findAccount({ db }: Scope, email: string): Promise<UserRow | undefined> {
  const accounts = await db
    .selectFrom('users')
    .selectAll()
    .where('email', 'in', twinAddresses(email))
    .execute();
  return accounts.find(account => account.email === email) ?? accounts[0];
}

/** The id of the account with this address, which is created if there is none. */
export async function accountFor(tx: Tx, email: string, locale: Locale = 'en'): Promise<string> {
  const known = await findAccount(tx, email);
  if (known) return known.id;
  const userId = randomUUID();
  await tx.db
    .insertInto('users')
    .values({ id: userId, email, locale, createdAt: tx.now() })
    .execute();
  await tx.emit(userCreated, { userId, email });
  return userId;
}

export function loadUser(tx: Tx, userId: string): Promise<UserRow> {
  return tx.db.selectFrom('users').selectAll().where('id', '=', userId).executeTakeFirstOrThrow();
}

export function clientHashOf(ctx: Context, request: FastifyRequest): string {
  return ctx.keyedHash('client', clientOf(request));
}

async function makeRoomForSession(tx: Tx, userId: string): Promise<void> {
  const sessions = await tx.db
    .selectFrom('sessions')
    .select('tokenHash')
    .where('userId', '=', userId)
    .orderBy('createdAt', 'desc')
    .execute();
  for (const { tokenHash } of sessions.slice(MOST_SESSIONS - 1)) {
    await endSessions(tx, userId, tokenHash);
  }
}

export async function openSession(tx: Tx, userId: string, clientHash?: string): Promise<Session> {
  const user = await loadUser(tx, userId);
  if (user.status !== 'active') throw new ApiError('suspended');
  await makeRoomForSession(tx, userId);
  const token = randomBytes(32).toString('base64url');
  await tx.db
    .insertInto('sessions')
    .values({
      tokenHash: hashToken(token),
      userId,
      clientHash,
      usedAt: tx.now(),
      createdAt: tx.now(),
    })
    .execute();
  return { token, user: toMe(user) };
}

export async function endSessions(tx: Tx, userId: string, sessionId?: string): Promise<void> {
  const all = tx.db.deleteFrom('sessions').where('userId', '=', userId);
  await (sessionId ? all.where('tokenHash', '=', sessionId) : all).execute();
  await tx.broadcast(sessionsEnded, { userId, sessionId });
}

/** Only browsers say where a request comes from. Phones keep the token in the keychain, not in a cookie jar. */
export function rememberInBrowser(
  ctx: Context,
  reply: FastifyReply,
  { token }: Pick<Session, 'token'>,
): void {
  if (!reply.request.headers.origin && !isFromOwnPage(reply.request)) return;
  reply.setCookie(SESSION_COOKIE, token, {
    path: '/',
    httpOnly: true,
    sameSite: 'lax',
    secure: ctx.publicUrl.startsWith('https:'),
    maxAge: COOKIE_LIFE_MS / 1000,
  });
}
