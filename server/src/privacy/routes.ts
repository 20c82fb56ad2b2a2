import { EXPORT_FILE_NAME } from '@giveaway/core';
import { sendCode, spendCode } from '../accounts/codes';
import { asciiAddress } from '../accounts/mailbox';
import { toMe } from '../accounts/person';
import { clientHashOf, userCreated } from '../accounts/sessions';
import type { Api } from '../http/api';
import { SESSION_COOKIE } from '../http/viewer';
import { caseClosed } from '../moderation/verdicts';
import { changeEmail, tellOldAddress } from './change-email';
import { deleteAccount, deletionOrdered, purge } from './deletion';
import { exportAccount } from './export';
import { FORGETTING_JOBS } from './forget';
import { joinMailbox, linkMailboxes } from './join-mailbox';

export function registerPrivacy({ ctx, route }: Api): void {
  route('exportMe', async ({ viewer, reply }) =>
    reply
      .type('application/zip')
      .header('content-disposition', `attachment; filename="${EXPORT_FILE_NAME}"`)
      .send(exportAccount(ctx, viewer.id)),
  );

  route('requestEmailChange', async ({ viewer, body, request }) => {
    const [email, clientHash] = [asciiAddress(body.email), clientHashOf(ctx, request)];
    await sendCode(ctx, { email, clientHash, changerId: viewer.id }, viewer.locale);
  });

  route('changeEmail', async ({ viewer, body, request }) => {
    const [email, clientHash] = [asciiAddress(body.email), clientHashOf(ctx, request)];
    // The answer to an earlier try may have been lost.
    if (email === viewer.email) return toMe(viewer);
    await spendCode(ctx, { email, clientHash, changerId: viewer.id }, body.code);
    return toMe(await ctx.transact(tx => changeEmail(ctx, tx, viewer.id, email)));
  });

  route('deleteMe', async ({ viewer, reply }) => {
    await ctx.transact(tx => deleteAccount(ctx, tx, viewer.id));
    reply.clearCookie(SESSION_COOKIE);
  });

  ctx.events.on(userCreated, ({ userId, email }, tx) => joinMailbox(ctx, tx, userId, email));
  ctx.events.on(caseClosed, ({ subjectId }, tx) => tx.enqueue(purge, { userId: subjectId }));
  ctx.jobs.register(tellOldAddress, linkMailboxes, deletionOrdered, purge, ...FORGETTING_JOBS);
}
