import type { FastifyReply } from 'fastify';
import type { Api } from '../http/api';
import { SESSION_COOKIE } from '../http/viewer';
import { sendCode, spendCode } from './codes';
import { asciiAddress } from './mailbox';
import { toMe } from './person';
import { updateProfile } from './profile';
import { forgetUnusedSessions } from './prune';
import { accountFor, clientHashOf, endSessions, openSession, rememberInBrowser } from './sessions';

export function registerAccounts({ ctx, route }: Api): void {
  async function signOut(reply: FastifyReply, userId: string, sessionId?: string): Promise<void> {
    await ctx.transact(tx => endSessions(tx, userId, sessionId));
    reply.clearCookie(SESSION_COOKIE);
  }

  route('requestCode', async ({ body, request }) => {
    const attempt = { email: asciiAddress(body.email), clientHash: clientHashOf(ctx, request) };
    await sendCode(ctx, attempt, body.locale ?? 'en');
  });

  route('verifyCode', async ({ body, request, reply }) => {
    const [email, clientHash] = [asciiAddress(body.email), clientHashOf(ctx, request)];
    await spendCode(ctx, { email, clientHash }, body.code);
    const session = await ctx.transact(async tx =>
      openSession(tx, await accountFor(tx, email, body.locale), clientHash),
    );
    rememberInBrowser(ctx, reply, session);
    return session;
  });

  route('signOut', ({ viewer, reply }) => signOut(reply, viewer.id, viewer.sessionId));
  route('signOutEverywhere', ({ viewer, reply }) => signOut(reply, viewer.id));
  route('getMe', async ({ viewer, request, reply }) => {
    // A cookie runs out however often it is used.
    const token = request.cookies[SESSION_COOKIE];
    if (token) rememberInBrowser(ctx, reply, { token });
    return toMe(viewer);
  });
  route('updateMe', async ({ viewer, body }) =>
    toMe(await ctx.transact(tx => updateProfile(tx, viewer.id, body, ctx.random))),
  );

  ctx.jobs.register(forgetUnusedSessions);
}
